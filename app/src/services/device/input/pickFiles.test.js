import { getDocumentAsync } from 'expo-document-picker';
import { pickFiles } from './pickFiles';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

test('a picked file keeps its name, which tells formula from expressed milk', async () => {
  const asset = { uri: 'file:///cache/1.csv', name: 'Mia_formula.csv', size: 178 };
  getDocumentAsync.mockResolvedValue({ canceled: false, assets: [asset] });
  expect(await pickFiles()).toEqual([
    { name: asset.name, size: 178, formPart: { uri: asset.uri, name: asset.name, type: 'application/octet-stream' } },
  ]);
});

test('cancelling picks nothing', async () => {
  getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });
  expect(await pickFiles()).toEqual([]);
});
