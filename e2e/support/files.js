import { tap } from './screen.js';

/** `files` is `{ name: content }`. */
export async function chooseFiles(page, files) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(page, 'Choose files')]);
  const asPicked = ([name, content]) => ({ name, mimeType: 'application/octet-stream', buffer: Buffer.from(content) });
  await chooser.setFiles(Object.entries(files).map(asPicked));
}
