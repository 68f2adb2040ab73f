import { toFormPart } from '../device/storage/heldFiles';

/** Posts `fields`, then `files` in their order, and resolves to the stored item. Empty values are left out. */
export function sendFiles(http, path, { fields, files, signal, onProgress }) {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) if (value || value === 0) form.append(name, String(value));
  for (const [name, file] of Object.entries(files)) if (file) form.append(name, toFormPart(file));
  return http.post(path, form, {
    // Without it, axios labels a form as URL-encoded on Android.
    headers: { 'Content-Type': 'multipart/form-data' },
    // No length of time is too long for a slow connection. `startAttempt` ends one that has stalled.
    timeout: 0,
    signal,
    onUploadProgress: ({ progress }) => onProgress(progress ?? 0),
  });
}
