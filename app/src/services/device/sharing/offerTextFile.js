import { shareAsync } from 'expo-sharing';
import { outgoingFile } from '../storage/temporaryFiles';

/** Hands a small file made on this device to the share sheet. */
export async function offerTextFile({ name, text, mimeType }) {
  const file = outgoingFile(name);
  file.create();
  file.write(text);
  await shareAsync(file.uri, { mimeType });
}
