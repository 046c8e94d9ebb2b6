import { isAxiosError } from 'axios';
import fc from 'fast-check';

import { CatalogBuilder, type BuiltRecord } from '../../../test/support/CatalogBuilder';
import { startApiServer, type ApiServer } from '../../../test/support/startApiServer';
import { createGuestClient, TestReplica } from '../../../test/support/TestReplica';
import { createApiReader } from '../catalog/createApiReader';
import type { CatalogReader } from '../catalog/types';

const STEP_COUNT = 120;
const FEED_PAGE_SIZE = 2;
const EDITS = ['addDrug', 'addPair', 'update', 'update', 'withdraw', 'publish', 'delete'] as const;
const SYNCS = ['sync', 'syncUntilNetworkLoss', 'syncUntilKill', 'syncDuringEdits'] as const;

type Step = { action: (typeof EDITS | typeof SYNCS)[number]; number: number };

const stepArbitrary: fc.Arbitrary<Step> = fc.record({
  action: fc.constantFrom(...EDITS, ...SYNCS),
  number: fc.nat(10_000),
});

let server: ApiServer;
let catalog: CatalogBuilder;
let records: BuiltRecord[];

beforeEach(async () => {
  server = await startApiServer();
  catalog = await CatalogBuilder.connectEditor(server.url);
  records = [];
  for (let count = 0; count < 5; count++) records.push(await catalog.addSubstance());
});
afterEach(() => server.stopServer());

const pickRecord = (candidates: BuiltRecord[], number: number) =>
  candidates[number % candidates.length] as BuiltRecord;

const sendEdit = async ({ action, number }: Step) => {
  const record = pickRecord(records, number);
  const substances = records.filter(({ type }) => type === 'substances');
  const substance = pickRecord(substances, number);
  const text = `Text ${number}`;
  if (action.startsWith('add')) await catalog.publishRecord(substance);
  if (action === 'addDrug') records.push(await catalog.addDrug({ substanceIds: [substance.id] }));
  if (action === 'addPair')
    records.push(await catalog.addPair(substance, pickRecord(substances, Math.floor(number / 5))));
  if (action === 'update')
    await catalog.updateRecord(record, { name: text, dosing: text, mechanism: text });
  if (action === 'withdraw') await catalog.unpublishRecord(record);
  if (action === 'publish') await catalog.publishRecord(record);
  if (action === 'delete' && record.type !== 'substances') await catalog.deleteRecord(record);
};

/** The server refuses many random edits, such as a second pair of the same substances. */
const applyEdit = (step: Step) =>
  sendEdit(step).catch(error => {
    const isRefusal = isAxiosError(error) && [404, 409, 422].includes(error.status ?? 0);
    if (!isRefusal) throw error;
  });

/** Resolves to the app's next launch. */
const runSync = async (replica: TestReplica, { action, number }: Step) => {
  let requestCount = 0;
  replica.apiClient.interceptors.request.use(async request => {
    if (action === 'syncDuringEdits' && requestCount < 4) {
      await applyEdit({
        action: requestCount % 2 ? 'update' : 'withdraw',
        number: number + requestCount,
      });
    }
    requestCount++;
    request.params.limit = FEED_PAGE_SIZE;
    return request;
  });
  if (action === 'syncUntilNetworkLoss')
    replica.shouldFailRequest = () => requestCount > number % 4;
  if (action === 'syncUntilKill') replica.storage.remainingWriteCount = number % 8;
  await replica.syncCatalog();
  return replica.restartApp();
};

const readCatalog = async (reader: CatalogReader) => {
  const substances = await reader.listSubstances();
  const drugs = await reader.listDrugs({ letter: 'D' });
  return {
    overview: await reader.getOverview(),
    substances,
    groups: await reader.listGroups(),
    manufacturers: await reader.listManufacturers(),
    descriptions: await Promise.all(drugs.map(({ id }) => reader.getDescription(id))),
    pairs: (await reader.getInteractionData(substances.map(({ id }) => id))).pairs,
  };
};

test.each([1, 2, 3])(
  'random edits and interrupted syncs end with the published catalog (seed %i)',
  async seed => {
    let replica = new TestReplica(server.url);

    for (const step of fc.sample(stepArbitrary, { seed, numRuns: STEP_COUNT, unbiased: true })) {
      if (step.action.startsWith('sync')) replica = await runSync(replica, step);
      else await applyEdit(step);
    }
    replica = await runSync(replica, { action: 'sync', number: 0 });

    const publishedCatalog = await readCatalog(createApiReader(createGuestClient(server.url)));
    expect(publishedCatalog.descriptions).not.toHaveLength(0);
    expect(await readCatalog(await replica.getOfflineReader())).toEqual(publishedCatalog);
  },
);
