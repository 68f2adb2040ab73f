import { getDocumentAsync } from 'expo-document-picker';

/**
 * Resolves to the chosen files, each as `{ name, size, formPart }`. Any type can be chosen, because systems
 * disagree about a CSV's. Only a browser gives a `file`; a phone's form reads from the `uri`.
 */
export async function pickFiles() {
  const { assets } = await getDocumentAsync({ multiple: true, base64: false });
  return (assets ?? []).map(({ file, uri, name, size = 0 }) => ({
    name,
    size,
    formPart: file ?? { uri, name, type: 'application/octet-stream' },
  }));
}
