import { MemoryStorage } from '../../../test/support/MemoryStorage';
import { buildDrug, buildPair } from '../../../test/support/recordBuilders';
import { DRUG_PARAMETERS } from '../drugs/drugText';
import { DescriptionStore } from './DescriptionStore';
import { EMPTY_SNAPSHOT } from './snapshot';
import { SnapshotStore } from './SnapshotStore';

const MAX_VALUE_BYTES = 1_000_000;
/** The server's limit for one section. */
const MAX_TEXT_LENGTH = 40_000;

const getLargestValueBytes = ({ values }: MemoryStorage) =>
  Math.max(...[...values.values()].map(value => Buffer.byteLength(value)));

describe('a snapshot of several megabytes', () => {
  const storage = new MemoryStorage();
  const indications = '№'.repeat(MAX_TEXT_LENGTH);
  const drugs = Array.from({ length: 40 }, (_, index) =>
    buildDrug({ id: `d${index}`, indications }),
  );
  const datedSnapshot = { snapshot: { ...EMPTY_SNAPSHOT, cursor: 'c1', drugs }, confirmedAt: 1 };

  beforeAll(() => new SnapshotStore(storage, 'snapshot').saveSnapshot(datedSnapshot));

  test('has no value over 1 MB', () => {
    expect(getLargestValueBytes(storage)).toBeLessThan(MAX_VALUE_BYTES);
  });

  test('loads whole', async () => {
    expect(await new SnapshotStore(storage, 'snapshot').loadSnapshot()).toEqual(datedSnapshot);
  });
});

test('saving a snapshot rewrites only the collections that changed', async () => {
  const storage = new MemoryStorage();
  const store = new SnapshotStore(storage, 'snapshot');
  const snapshot = { ...EMPTY_SNAPSHOT, cursor: 'c1', drugs: [buildDrug()] };
  await store.saveSnapshot({ snapshot, confirmedAt: 1 });
  const previousKeys = await storage.getAllKeys();

  await store.saveSnapshot({
    snapshot: { ...snapshot, cursor: 'c2', interactionPairs: [buildPair('x', 'y')] },
    confirmedAt: 2,
  });

  expect(await storage.getAllKeys()).toEqual([
    ...previousKeys,
    expect.stringContaining('interactionPairs'),
  ]);
});

test('a Russian description with every section at its limit stays under 1 MB', async () => {
  const storage = new MemoryStorage();
  const sections = DRUG_PARAMETERS.filter(name => name !== 'indicationCodes').map(name => [
    name,
    'я'.repeat(MAX_TEXT_LENGTH),
  ]);

  await new DescriptionStore(storage).saveDescriptions([buildDrug(Object.fromEntries(sections))]);

  expect(getLargestValueBytes(storage)).toBeLessThan(MAX_VALUE_BYTES);
});

test('a version number that a restored server reuses does not count as stored', async () => {
  const store = new DescriptionStore(new MemoryStorage());

  await store.saveDescriptions([buildDrug({ version: 3, updatedAt: '2026-01-01T00:00:00Z' })]);

  expect(store.hasVersion(buildDrug({ version: 3, updatedAt: '2026-02-01T00:00:00Z' }))).toBe(
    false,
  );
});

test('of two versions that an interrupted save left, the later one is kept', async () => {
  const storage = new MemoryStorage();
  const laterDrug = buildDrug({ version: 10, updatedAt: '2026-02-01T00:00:00Z' });
  await new DescriptionStore(storage).saveDescriptions([laterDrug]);
  await new DescriptionStore(storage).saveDescriptions([buildDrug({ version: 9 })]);
  const store = new DescriptionStore(storage);

  await store.loadKeys();

  expect(await store.readDescription(laterDrug.id)).toEqual(laterDrug);
});
