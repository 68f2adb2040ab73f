import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { outgoingFile } from '../storage/temporaryFiles';

// 12 mm. Android takes its margins from the page's CSS; iOS has none but these.
const MARGINS = { top: 34, right: 34, bottom: 34, left: 34 };

/** Turns a page of HTML into a PDF and offers it to the share sheet. */
export async function printPage(html, title) {
  const { uri } = await printToFileAsync({ html, margins: MARGINS });
  // It is made under a random name, which is what the doctor would be sent.
  const named = outgoingFile(`${title}.pdf`);
  await new File(uri).move(named, { overwrite: true });
  await shareAsync(named.uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf', dialogTitle: title });
}
