import { createFormSaver } from './formSaves';

const [NO_REPLY, REFUSED] = [{ status: 0 }, { status: 400 }];
const SHARED = { title: 'Congee', visibility: 'family' };
const PRIVATE = { ...SHARED, visibility: 'private' };

function formOn(opened) {
  const [create, edit, write] = [jest.fn(), jest.fn(), createFormSaver(() => 'new')];
  const save = (fields) => write({ record: opened && { id: 'old' }, opened, fields, create, edit }).catch(() => {});
  return { create, edit, save, edits: () => edit.mock.calls.map(([{ id }, changes]) => [id, changes]) };
}

test('an edit holds what was changed, and an untouched form sends nothing', async () => {
  const { save, edits } = formOn(SHARED);
  await save(SHARED);
  await save({ ...SHARED, title: 'Soup' });
  expect(edits()).toEqual([['old', { title: 'Soup' }]]);
});

test.each([
  ['was lost', NO_REPLY, [['new', { visibility: 'private' }]]],
  ['was a refusal', REFUSED, []],
])('a create is corrected after its reply %s', async (_, failure, corrections) => {
  const { create, save, edits } = formOn();
  create.mockRejectedValueOnce(failure);
  await save(SHARED);
  await save(PRIVATE);
  expect(create.mock.calls).toEqual([[{ ...SHARED, id: 'new' }], [{ ...PRIVATE, id: 'new' }]]);
  expect(edits()).toEqual(corrections);
});

test('changing a field back undoes an edit whose reply was lost', async () => {
  const { edit, save, edits } = formOn(PRIVATE);
  edit.mockRejectedValueOnce(NO_REPLY);
  await save(SHARED);
  await save(PRIVATE);
  expect(edits()[1]).toEqual(['old', { visibility: 'private' }]);
});

test('a second Save creates nothing more', async () => {
  const { create, save, edits } = formOn();
  await save(SHARED);
  await save(SHARED);
  expect([create.mock.calls.length, edits()]).toEqual([1, []]);
});
