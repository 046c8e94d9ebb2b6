import storedValues from '../../../test/fixtures/storage-v1.json';
import { FaultyStorage } from '../../../test/support/FaultyStorage';
import { createTestServices } from '../../../test/support/createTestServices';
import { TestReplica } from '../../../test/support/TestReplica';
import { loadPersistedState } from '../../app/persistence';

/**
 * The fixture is what an installed app holds, with each value parsed for readability. Never
 * regenerate it: if these tests fail, the format changed and needs a new version and a migration.
 */
const createStorage = () =>
  new FaultyStorage(
    Object.entries(storedValues).map(([key, value]) => [key, JSON.stringify(value)]),
  );

/** Offline readers send no request. */
const UNUSED_API_URL = 'http://127.0.0.1';

const openReader = () => new TestReplica(UNUSED_API_URL, createStorage()).getOfflineReader();

test('a stored description opens as current', async () => {
  expect(await (await openReader()).getDescription('progynova')).toMatchObject({
    isOutdated: false,
    drug: {
      tradeName: 'Прогинова',
      dosing: '2 мг в сутки.',
      substances: [{ name: 'Эстрадиола валерат' }],
      groups: [{ name: 'Эстрогены' }],
      manufacturer: { name: 'Байер', country: 'Германия' },
    },
  });
});

test('a stored pair is found for a salt, with the date of the snapshot', async () => {
  expect(await (await openReader()).getInteractionData(['valerate'])).toMatchObject({
    pairs: [{ substanceAId: 'estradiol', substanceBId: 'lamotrigine', severity: 'major' }],
    confirmedAt: Date.UTC(2026, 0, 2),
  });
});

test('a stored snapshot is searchable', async () => {
  expect((await (await openReader()).searchCatalog('менопауз')).drugs).toMatchObject([
    { id: 'progynova' },
  ]);
});

test('the stored check and recent drugs are restored', async () => {
  const services = createTestServices(UNUSED_API_URL, { storage: createStorage() });

  expect(await loadPersistedState(services)).toMatchObject({
    currentCheck: { items: [{ type: 'drug', refId: 'progynova', name: 'Прогинова' }] },
    recentDrugs: { drugIds: ['progynova'] },
  });
});
