import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';

/** Turns a page of HTML into a PDF and offers it to the share sheet. */
export async function printPage(html, title) {
  const { uri } = await printToFileAsync({ html });
  await shareAsync(uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf', dialogTitle: title });
}
