import { CatalogBuilder } from '../../../test/support/CatalogBuilder';
import { startApiServer, type ApiServer } from '../../../test/support/startApiServer';
import { createGuestClient, TestReplica } from '../../../test/support/TestReplica';
import { compareStrings } from '../../shared/utils/collections';
import { createApiReader } from './createApiReader';
import type { CatalogReader, DrugFilter, InteractionData, SearchResults } from './types';

const sortById = <Item extends { id: string }>(items: Item[]) =>
  [...items].sort((first, second) => compareStrings(first.id, second.id));

const listIds = (items: { id: string }[]) => items.map(({ id }) => id);

const normalizeInteractions = ({ pairs, substances }: InteractionData) => ({
  pairs,
  substances: sortById(substances),
});

/** Approximate and inflected indication matches exist only on the device. */
const listExactIds = ({ drugs, substances, groups, manufacturers }: SearchResults) =>
  [drugs.filter(drug => drug.matchedField !== 'indication'), substances, groups, manufacturers].map(
    matches => listIds(matches.filter(match => !match.isApproximate)).sort(),
  );

describe.each([
  {
    sample: 'en',
    queries: ['dup', 'DUPHASTON', 'estradiol', 'metro', 'bayer', 'hormon', '%%'],
    indication: 'endometriosis',
  },
  {
    sample: 'ru',
    queries: ['дюф', 'ДЮФАСТОН', 'эстрадиол', 'метро', 'гормон', 'свеклы', '""'],
    indication: 'эндометриоз',
  },
] as const)('on the $sample sample', ({ sample, queries, indication }) => {
  let server: ApiServer;
  let apiReader: CatalogReader;
  let replicaReader: CatalogReader;
  let letters: string[];
  let drugIds: string[];
  let hiddenIds: string[];

  /** Adds what the samples lack: odd names, nested groups, a rename and unpublished records. */
  const addEdgeCases = async (catalog: CatalogBuilder) => {
    const parent = await catalog.addGroup();
    const child = await catalog.addGroup({ parentId: parent.id });
    const grandchild = await catalog.addGroup({ parentId: child.id });
    const base = await catalog.addSubstance({ name: 'Экстракт свёклы' });
    const salt = await catalog.addSubstance({ parentId: base.id });
    await catalog.addDrug({ tradeName: '«Ёлочка»®', groupIds: [grandchild.id, child.id] });
    await catalog.addDrug({ tradeName: '5-НОК', substanceIds: [salt.id, base.id] });
    await catalog.updateRecord(salt, { name: 'Renamed salt' });
    return listIds([
      await catalog.addDrug({ substanceIds: [base.id] }, 'draft'),
      await catalog.addDrug({ substanceIds: [base.id] }, 'withdrawn'),
      await catalog.addSubstance({ parentId: base.id }, 'withdrawn'),
      await catalog.addPair(salt, await catalog.addSubstance(), {}, 'withdrawn'),
    ]);
  };

  const expectSameAnswer = async (readData: (reader: CatalogReader) => Promise<unknown>) =>
    expect(await readData(replicaReader)).toEqual(await readData(apiReader));

  beforeAll(async () => {
    server = await startApiServer(sample);
    hiddenIds = await addEdgeCases(await CatalogBuilder.connectEditor(server.url));
    apiReader = createApiReader(createGuestClient(server.url));
    replicaReader = await (
      await (await TestReplica.createSynced(server.url)).restartApp()
    ).getOfflineReader();
    letters = Object.keys((await apiReader.getOverview()).drugCountsByLetter);
    drugIds = listIds(
      (await Promise.all(letters.map(letter => apiReader.listDrugs({ letter })))).flat(),
    );
  });
  afterAll(() => server.stopServer());

  test.each(['getOverview', 'listSubstances', 'listGroups', 'listManufacturers'] as const)(
    'both readers give the same answer to %s',
    method => expectSameAnswer(reader => reader[method]()),
  );

  test('both readers list the same drugs for every filter', async () => {
    const filters: DrugFilter[] = [
      ...[...letters, 'Ъ'].map(letter => ({ letter })),
      ...(await apiReader.listSubstances()).map(({ id }) => ({ substanceId: id })),
      ...(await apiReader.listGroups()).map(({ id }) => ({ groupId: id })),
      ...(await apiReader.listManufacturers()).map(({ id }) => ({ manufacturerId: id })),
    ];

    for (const filter of filters) await expectSameAnswer(reader => reader.listDrugs(filter));
  });

  test('both readers give the same description of every drug', async () => {
    for (const id of [...drugIds, ...hiddenIds]) {
      await expectSameAnswer(reader => reader.getDescription(id));
    }
  });

  test('both readers find the published drugs in the requested order', async () => {
    const ids = [...hiddenIds, ...drugIds].reverse();

    const drugsFromApi = await apiReader.findDrugs(ids);

    expect(drugsFromApi).toMatchObject(await replicaReader.findDrugs(ids));
  });

  test('both readers give the same interaction data for every substance', async () => {
    const ids = [...listIds(await apiReader.listSubstances()), ...hiddenIds];

    for (const request of [[], ids, ...ids.map(id => [id])]) {
      await expectSameAnswer(async reader =>
        normalizeInteractions(await reader.getInteractionData(request)),
      );
    }
  });

  test.each(queries)('both readers find the same names for %s', query =>
    expectSameAnswer(async reader => listExactIds(await reader.searchCatalog(query))),
  );

  test.each([indication, 'GA10'])(
    'the replica finds every drug that the API finds for %s',
    async query => {
      const apiIds = listIds((await apiReader.searchCatalog(query)).drugs);

      const { drugs } = await replicaReader.searchCatalog(query);

      expect(apiIds).not.toHaveLength(0);
      expect(listIds(drugs)).toEqual(expect.arrayContaining(apiIds));
    },
  );
});
