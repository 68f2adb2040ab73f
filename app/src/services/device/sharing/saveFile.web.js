export async function saveFile({ url, name }) {
  Object.assign(document.createElement('a'), { href: url, download: name }).click();
  return 'started';
}

export const shareFile = saveFile;
