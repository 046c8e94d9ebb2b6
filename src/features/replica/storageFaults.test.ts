import { CatalogBuilder, type BuiltRecord } from '../../../test/support/CatalogBuilder';
import { startApiServer, type ApiServer } from '../../../test/support/startApiServer';
import { TestReplica } from '../../../test/support/TestReplica';

let server: ApiServer;
let correctedDrug: BuiltRecord;
let withdrawnDrug: BuiltRecord;
/** Synced before the dose was corrected, a drug withdrawn and a pair added. */
let oldReplica: TestReplica;
/** Synced after those changes. */
let newReplica: TestReplica;

beforeAll(async () => {
  server = await startApiServer();
  const catalog = await CatalogBuilder.connectEditor(server.url);
  correctedDrug = await catalog.addDrug({ dosing: '100 mg' });
  withdrawnDrug = await catalog.addDrug();
  oldReplica = await TestReplica.createSynced(server.url);
  await catalog.updateRecord(correctedDrug, { dosing: '10 mg' });
  await catalog.unpublishRecord(withdrawnDrug);
  await catalog.addPair(await catalog.addSubstance(), await catalog.addSubstance());
  newReplica = await TestReplica.createSynced(server.url);
});
afterAll(() => server.stopServer());

const expectRecovery = async (replica: TestReplica) => {
  await replica.syncCatalog();
  const nextLaunch = await replica.restartApp();
  expect(nextLaunch.getSnapshot()).toEqual(newReplica.getSnapshot());
  expect(await nextLaunch.readOfflineDescription(correctedDrug.id)).toEqual(
    await newReplica.readOfflineDescription(correctedDrug.id),
  );
};

describe('with a full storage', () => {
  let replica: TestReplica;

  beforeEach(async () => {
    replica = await oldReplica.restartApp();
    replica.storage.isFull = true;
    await replica.syncCatalog();
  });

  test('the failure is reported', () => {
    expect(replica.getState()).toMatchObject({ hasStorageFailed: true, hasSyncFailed: false });
  });

  test('a withdrawal still takes effect', async () => {
    expect(await replica.readOfflineDescription(withdrawnDrug.id)).toBeNull();
  });

  test('the old dose is marked as outdated', async () => {
    expect(await replica.readOfflineDescription(correctedDrug.id)).toMatchObject({
      isOutdated: true,
    });
  });

  test('a restart opens the previous snapshot under its own date', async () => {
    const nextLaunch = await replica.restartApp();

    expect(nextLaunch.getSnapshot()).toEqual(oldReplica.getSnapshot());
    expect(nextLaunch.getState().confirmedAt).toBe(oldReplica.getState().confirmedAt);
  });

  test('the next sync saves everything once there is space', async () => {
    replica.storage.isFull = false;

    await expectRecovery(replica);

    expect(replica.getState().hasStorageFailed).toBe(false);
  });
});

describe.each([
  ['the first sync', async () => new TestReplica(server.url)],
  ['a later sync', () => oldReplica.restartApp()],
])('a kill at each storage write of %s', (_name, launchApp) => {
  let startSnapshot: unknown;
  let killedReplicas: TestReplica[];

  beforeAll(async () => {
    startSnapshot = (await launchApp()).getSnapshot();
    killedReplicas = [];
    for (let writeCount = 0; ; writeCount++) {
      const replica = await launchApp();
      replica.storage.remainingWriteCount = writeCount;
      await replica.syncCatalog();
      killedReplicas.push(replica);
      if (replica.storage.remainingWriteCount >= 0) break;
    }
  });

  test('leaves the previous snapshot or the new one', async () => {
    expect(killedReplicas.length).toBeGreaterThan(5);
    for (const replica of killedReplicas) {
      const snapshot = (await replica.restartApp()).getSnapshot();

      expect([startSnapshot, newReplica.getSnapshot()]).toContainEqual(snapshot);
    }
  });

  test('never shows the old dose as current under the new snapshot', async () => {
    for (const replica of killedReplicas) {
      const nextLaunch = await replica.restartApp();
      const description = await nextLaunch
        .readOfflineDescription(correctedDrug.id)
        .catch(() => null);

      expect({
        cursor: nextLaunch.getSnapshot()?.cursor,
        dosing: description?.drug.dosing,
        isOutdated: description?.isOutdated,
      }).not.toEqual({
        cursor: newReplica.getSnapshot()?.cursor,
        dosing: '100 mg',
        isOutdated: false,
      });
    }
  });

  test('is repaired by the next sync', async () => {
    for (const replica of killedReplicas) await expectRecovery(await replica.restartApp());
  });
});

describe.each(['{"trunc', 'null', '[]', '{}', '[null]', null])(
  'each value replaced by %p',
  value => {
    const launchWithCorruptKey = async (key: string) => {
      const replica = await newReplica.restartApp();
      if (value === null) replica.storage.values.delete(key);
      else replica.storage.values.set(key, value);
      return replica.restartApp();
    };

    test('leaves the whole snapshot or none', async () => {
      for (const key of newReplica.storage.values.keys()) {
        const replica = await launchWithCorruptKey(key);

        expect([undefined, newReplica.getSnapshot()]).toContainEqual(replica.getSnapshot());
      }
    });

    test('is downloaded again after it is found unreadable', async () => {
      for (const key of newReplica.storage.values.keys()) {
        const replica = await launchWithCorruptKey(key);
        await replica.readOfflineDescription(correctedDrug.id).catch(() => null);

        await expectRecovery(replica);
      }
    });
  },
);
