import { CatalogBuilder } from '../../../test/support/CatalogBuilder';
import { startApiServer, type ApiServer } from '../../../test/support/startApiServer';
import { TestReplica } from '../../../test/support/TestReplica';
import { getCatalogReader } from './getCatalogReader';

const DAY_MS = 24 * 60 * 60 * 1_000;

let server: ApiServer;
let catalog: CatalogBuilder;

beforeAll(async () => {
  server = await startApiServer();
  catalog = await CatalogBuilder.connectEditor(server.url);
});
afterAll(() => server.stopServer());
afterEach(() => jest.restoreAllMocks());

describe('sync', () => {
  test('opens an unvisited drug offline after a restart', async () => {
    const drug = await catalog.addDrug({ dosing: '10 mg' });

    const replica = await (await TestReplica.createSynced(server.url)).restartApp();

    expect(await replica.readOfflineDescription(drug.id)).toMatchObject({
      drug: { dosing: '10 mg' },
      isOutdated: false,
    });
  });

  test('leaves nothing of a withdrawn drug in the storage', async () => {
    const drug = await catalog.addDrug();
    const replica = await TestReplica.createSynced(server.url);
    await catalog.unpublishRecord(drug);

    await replica.syncCatalog();

    expect(JSON.stringify([...replica.storage.values])).not.toContain(drug.id);
  });

  test('reports a failure and keeps the snapshot with its date', async () => {
    const replica = await TestReplica.createSynced(server.url);
    const previousState = replica.getState();
    replica.shouldFailRequest = () => true;

    await replica.syncCatalog();

    expect(replica.getState()).toEqual({ ...previousState, hasSyncFailed: true });
  });

  test.each([
    [200, { captive: true }],
    [204, ''],
  ])("does not take a captive portal's %i for an empty catalog", async (status, data) => {
    const replica = new TestReplica(server.url);
    replica.apiClient.defaults.adapter = async config => ({
      status,
      statusText: '',
      headers: {},
      config,
      data,
    });

    await replica.syncCatalog();

    expect(replica.getState()).toMatchObject({ index: null, hasSyncFailed: true });
  });

  test.each([
    [DAY_MS, [true, false]],
    [0, [false]],
  ])('after %i ms, a sync sets isUpdatingStaleSnapshot to %j', async (ageMs, expectedValues) => {
    const replica = await TestReplica.createSynced(server.url);
    jest.spyOn(Date, 'now').mockReturnValue(Date.now() + ageMs);
    const values: boolean[] = [];
    replica.subscribe(() => values.push(replica.getState().isUpdatingStaleSnapshot));

    await replica.syncCatalog();

    expect(values).toEqual(expectedValues);
  });

  test('answers calls made during a sync with one more sync after it', async () => {
    await catalog.addDrug();
    const replica = await TestReplica.createSynced(server.url);
    const events: string[] = [];
    let laterSyncs: Promise<void>[] | undefined;
    replica.apiClient.interceptors.request.use(request => {
      events.push('request');
      laterSyncs ??= [replica.syncCatalog(), replica.syncCatalog(), replica.syncSnapshot()];
      return request;
    });
    replica.subscribe(() => events.push('applied'));

    await replica.syncCatalog();
    await Promise.all(laterSyncs ?? []);

    expect(events).toEqual(['request', 'applied', 'request', 'applied']);
  });

  test('resumes with only the descriptions that are missing', async () => {
    await catalog.addDrug();
    const previousLaunch = await TestReplica.createSynced(server.url);
    const drug = await catalog.addDrug();
    await previousLaunch.syncSnapshot();
    const replica = await previousLaunch.restartApp();
    const requestedIds: string[] = [];
    replica.apiClient.interceptors.request.use(request => {
      requestedIds.push(...(request.params.ids ?? []));
      return request;
    });

    await replica.syncCatalog();

    expect(requestedIds).toEqual([drug.id]);
  });

  test('replaces everything when the server does not know the cursor', async () => {
    const lostDrug = await catalog.addDrug();
    const restoredServer = await startApiServer();
    try {
      const drug = await (await CatalogBuilder.connectEditor(restoredServer.url)).addDrug();
      const replica = await (
        await TestReplica.createSynced(server.url)
      ).restartApp(restoredServer.url);

      await replica.syncCatalog();

      expect(replica.getSnapshot()?.drugs).toMatchObject([{ id: drug.id }]);
      expect(JSON.stringify([...replica.storage.values])).not.toContain(lostDrug.id);
    } finally {
      await restoredServer.stopServer();
    }
  });

  test('clearing empties the storage', async () => {
    await catalog.addDrug();
    const replica = await TestReplica.createSynced(server.url);

    await replica.clearCatalog();

    expect([...replica.storage.values.keys()]).toEqual([]);
  });
});

describe('a description that is older than the snapshot', () => {
  let replica: TestReplica;
  let drugId: string;

  beforeEach(async () => {
    const drug = await catalog.addDrug({ dosing: '100 mg' });
    replica = await TestReplica.createSynced(server.url);
    await catalog.updateRecord(drug, { dosing: '10 mg' });
    await replica.syncSnapshot();
    drugId = drug.id;
  });

  test('is refetched online', async () => {
    const description = await (await replica.getOnlineReader()).getDescription(drugId);

    expect(description).toMatchObject({ drug: { dosing: '10 mg' }, isOutdated: false });
  });

  test('is marked as outdated when the refetch fails', async () => {
    replica.shouldFailRequest = () => true;

    const description = await (await replica.getOnlineReader()).getDescription(drugId);

    expect(description).toMatchObject({ isOutdated: true });
  });

  test('is marked as outdated offline after a restart', async () => {
    expect(await (await replica.restartApp()).readOfflineDescription(drugId)).toMatchObject({
      isOutdated: true,
    });
  });

  test('is not served once the snapshot is unreadable', async () => {
    replica.storage.values.set('v1/snapshot/manifest', '{');

    const reading = (await replica.restartApp()).readOfflineDescription(drugId);

    await expect(reading).rejects.toMatchObject({ code: 'unreachable' });
  });
});

describe('a description that is not downloaded yet', () => {
  let replica: TestReplica;
  let drugId: string;

  beforeEach(async () => {
    drugId = (await catalog.addDrug()).id;
    replica = new TestReplica(server.url);
    await replica.syncSnapshot();
  });

  test('is a connection error offline, not a withdrawal', async () => {
    await expect(replica.readOfflineDescription(drugId)).rejects.toMatchObject({
      code: 'unreachable',
    });
  });

  test('is requested on retry while the server still counts as unreachable', async () => {
    const reader = await getCatalogReader(replica, replica.apiClient, true);

    expect(await reader.getDescription(drugId)).toMatchObject({ drug: { id: drugId } });
  });
});
