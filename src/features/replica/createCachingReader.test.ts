import { CatalogBuilder, type BuiltRecord } from '../../../test/support/CatalogBuilder';
import { startApiServer, type ApiServer } from '../../../test/support/startApiServer';
import { TestReplica } from '../../../test/support/TestReplica';
import type { CatalogReader } from '../catalog/types';

const CONNECTION_ERROR = { code: 'unreachable' };

let server: ApiServer;
let catalog: CatalogBuilder;
let replica: TestReplica;
let onlineReader: CatalogReader;
/** Opened while no snapshot was held. */
let drug: BuiltRecord;

beforeAll(async () => {
  server = await startApiServer();
  catalog = await CatalogBuilder.connectEditor(server.url);
});
afterAll(() => server.stopServer());

beforeEach(async () => {
  drug = await catalog.addDrug({ tradeName: 'Visanne', indications: 'Endometriosis.' });
  replica = new TestReplica(server.url);
  onlineReader = await replica.getOnlineReader();
  await onlineReader.getDescription(drug.id);
});
afterEach(() => catalog.deleteRecord(drug));

const restartOffline = async () => (await replica.restartApp()).getOfflineReader();

test('opens a visited drug offline after a restart', async () => {
  const description = await (await restartOffline()).getDescription(drug.id);

  expect(description).toMatchObject({ drug: { tradeName: 'Visanne' } });
});

test('falls back to the cache when a request fails', async () => {
  replica.shouldFailRequest = () => true;

  expect(await onlineReader.listDrugs({ letter: 'V' })).toMatchObject([{ id: drug.id }]);
});

test('finds a visited drug by indication after a list showed it again', async () => {
  await onlineReader.listDrugs({ letter: 'V' });

  const { drugs } = await (await restartOffline()).searchCatalog('endometriosis');

  expect(drugs).toMatchObject([{ id: drug.id }]);
});

test.each<[string, (reader: CatalogReader) => Promise<unknown>]>([
  ['interactions', reader => reader.getInteractionData(['any'])],
  ['which drugs are published', reader => reader.findDrugs([drug.id])],
  ['an unvisited drug', reader => reader.getDescription('unvisited')],
  ['an unvisited letter', reader => reader.listDrugs({ letter: 'Z' })],
  ["a substance's drugs", reader => reader.listDrugs({ substanceId: 'any' })],
  ['the substances', reader => reader.listSubstances()],
])('does not answer about %s from partial data', async (_subject, readData) => {
  await expect(readData(await restartOffline())).rejects.toMatchObject(CONNECTION_ERROR);
});

test.each<[string, (reader: CatalogReader) => Promise<unknown>]>([
  ['its page', reader => reader.getDescription(drug.id)],
  ['its letter', reader => reader.listDrugs({ letter: 'V' })],
  ['a look-up by id', reader => reader.findDrugs([drug.id])],
])('stops serving a drug once %s shows that it is withdrawn', async (_source, readData) => {
  await catalog.unpublishRecord(drug);

  await readData(onlineReader);

  await expect((await restartOffline()).getDescription(drug.id)).rejects.toMatchObject(
    CONNECTION_ERROR,
  );
});

test('does not serve an old dose when the corrected one could not be stored', async () => {
  await catalog.updateRecord(drug, { dosing: 'Corrected.' });
  replica.storage.isFull = true;

  await onlineReader.getDescription(drug.id);

  await expect(replica.readOfflineDescription(drug.id)).rejects.toMatchObject(CONNECTION_ERROR);
});

test('the first complete snapshot removes the partial one', async () => {
  await replica.syncCatalog();

  expect((await replica.storage.getAllKeys()).filter(key => key.includes('visited'))).toEqual([]);
});
