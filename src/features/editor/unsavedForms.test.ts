import { MemoryStorage } from '../../../test/support/MemoryStorage';
import { buildFormValues } from './formValues';
import { createUnsavedFormWriter, listUnsavedForms, type FormSnapshot } from './unsavedForms';

const buildSnapshot = (id: string, name = 'Progestogens'): FormSnapshot => ({
  id,
  type: 'groups',
  record: null,
  values: { ...buildFormValues('groups', null), name },
  unconfirmedName: null,
});

test('a form is listed only for the user who typed it', async () => {
  const storage = new MemoryStorage();

  await createUnsavedFormWriter(storage, 'user', null).writeForm(buildSnapshot('form'));

  expect(await listUnsavedForms(storage, 'user')).toMatchObject([{ id: 'form' }]);
  expect(await listUnsavedForms(storage, 'other')).toEqual([]);
});

test('a form moves to the id that the server gave its record', async () => {
  const storage = new MemoryStorage();
  const writer = createUnsavedFormWriter(storage, 'user', null);
  await writer.writeForm(buildSnapshot('temporary'));

  await writer.writeForm(buildSnapshot('record'));

  expect(await listUnsavedForms(storage, 'user')).toMatchObject([{ id: 'record' }]);
});

test('writing null removes a restored form', async () => {
  const storage = new MemoryStorage();
  await createUnsavedFormWriter(storage, 'user', null).writeForm(buildSnapshot('form'));

  await createUnsavedFormWriter(storage, 'user', 'form').writeForm(null);

  expect(await listUnsavedForms(storage, 'user')).toEqual([]);
});

test('a burst of keystrokes writes only the last value', async () => {
  const storage = new MemoryStorage();
  const setItem = jest.spyOn(storage, 'setItem');
  const writer = createUnsavedFormWriter(storage, 'user', null);

  await Promise.all(['P', 'Pr', 'Pro'].map(name => writer.writeForm(buildSnapshot('form', name))));

  expect(setItem).toHaveBeenCalledTimes(1);
  expect(await listUnsavedForms(storage, 'user')).toMatchObject([{ values: { name: 'Pro' } }]);
});

test('a form over 1 MB is refused, and the previous one stays', async () => {
  const storage = new MemoryStorage();
  const writer = createUnsavedFormWriter(storage, 'user', null);
  await writer.writeForm(buildSnapshot('form', 'Previous'));

  const write = writer.writeForm(buildSnapshot('form', 'я'.repeat(500_000)));

  await expect(write).rejects.toThrow('the limit is 1000000');
  expect(await listUnsavedForms(storage, 'user')).toMatchObject([{ values: { name: 'Previous' } }]);
});
