const KEEP_MS = 60_000;

/** Downloads a small file made in this page. */
export async function offerTextFile({ name, text, mimeType }) {
  const href = URL.createObjectURL(new Blob([text], { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  // Safari reads it only after asking.
  setTimeout(() => URL.revokeObjectURL(href), KEEP_MS);
}
