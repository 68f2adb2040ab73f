import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { printPage } from './printPage';

jest.mock('expo-print', () => ({ printToFileAsync: jest.fn(async () => ({ uri: 'file:///cache/page.pdf' })) }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

test('a page is printed to a PDF, and that file is shared', async () => {
  await printPage('<p>宝宝</p>', 'Summary');
  expect(printToFileAsync).toHaveBeenCalledWith({ html: '<p>宝宝</p>' });
  expect(shareAsync).toHaveBeenCalledWith(
    'file:///cache/page.pdf',
    expect.objectContaining({ mimeType: 'application/pdf' }),
  );
});
