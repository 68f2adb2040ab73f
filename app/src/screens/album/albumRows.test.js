import { albumRows } from './albumRows';

jest.mock('../../components/media/Thumbs', () => ({ THUMB_COLUMNS: 3 }));

test('items are grouped by month, and within a month by the baby’s age', () => {
  const dates = ['2026-02-20', '2026-02-01', ...Array(4).fill('2024-05-10'), '2024-05-09', '2024-01-10', '2024-01-09'];
  const rows = albumRows(
    { birthDate: '2024-01-10' },
    dates.map((localDate) => ({ localDate })),
  );
  expect(rows.map(({ month, age, items }) => items?.length ?? [month, age].filter(Boolean).join(', '))).toEqual([
    ...['2026-02, 2 years', 2],
    ...['2024-05, 4 months', 3, 1, '3 months', 1],
    ...['2024-01, First month', 1, 'Before birth', 1],
  ]);
});
