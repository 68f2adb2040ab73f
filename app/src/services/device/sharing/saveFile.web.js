export async function saveFile({ url, name }) {
  Object.assign(document.createElement('a'), { href: url, download: name }).click();
  return 'started';
}

export const CAN_SHARE_FILES = Boolean(
  navigator.canShare?.({ files: [new File([], 'a.jpg', { type: 'image/jpeg' })] }),
);

export async function shareFile({ url, name, mimeType }) {
  const response = await fetch(url);
  if (!response.ok) throw new Error(`The download was answered with ${response.status}.`);
  const files = [new File([await response.blob()], name, { type: mimeType })];
  await navigator.share({ files }).catch((error) => error.name === 'AbortError' || Promise.reject(error));
}
