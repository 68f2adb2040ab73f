import { toFormPart } from '../device/storage/heldFiles';

// Long enough for the largest video on a slow connection.
const UPLOAD_TIMEOUT_MS = 30 * 60_000;

/** Posts `fields`, then `files` in their order, and resolves to the stored item. Empty values are left out. */
export function sendFiles(http, path, { fields, files, signal, onProgress = () => {} }) {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) if (value) form.append(name, value);
  for (const [name, file] of Object.entries(files)) if (file) form.append(name, toFormPart(file));
  return http.post(path, form, {
    // Without it, axios labels a form as URL-encoded on Android.
    headers: { 'Content-Type': 'multipart/form-data' },
    timeout: UPLOAD_TIMEOUT_MS,
    signal,
    onUploadProgress: ({ progress }) => onProgress(progress ?? 0),
  });
}
