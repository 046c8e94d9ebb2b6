import { MemoryStorage } from '../../../test/support/MemoryStorage';
import { EMPTY_USER_DATA, type UserData } from './userData';
import { UserDataStore } from './UserDataStore';

const buildData = (checkCount: number): UserData => {
  const item = { type: 'drug' as const, refId: 'x'.repeat(32), name: 'я'.repeat(100) };
  const savedChecks = Array.from({ length: checkCount }, (_, index) => ({
    id: `${index}`,
    name: 'Check',
    items: Array(10).fill(item),
    createdAt: index,
  }));
  return { ...EMPTY_USER_DATA, savedChecks };
};

test('no value exceeds 1 MB with 1,000 full checks', async () => {
  const storage = new MemoryStorage();

  await new UserDataStore(storage, 'user').saveData(buildData(1000));

  const byteCounts = [...storage.values.values()].map(value => Buffer.byteLength(value));
  expect(Math.max(...byteCounts)).toBeLessThan(1_000_000);
});

test('a list that shrank loads without its former chunks', async () => {
  const storage = new MemoryStorage();
  const store = new UserDataStore(storage, 'user');
  await store.saveData(buildData(350));

  await store.saveData(buildData(150));

  expect(await new UserDataStore(storage, 'user').loadData()).toEqual(buildData(150));
});
