import { Share } from 'react-native';

/** Resolves to true if the text was copied rather than handed to a share sheet. */
export async function shareText(message) {
  await Share.share({ message });
  return false;
}
