import type { KeyValueStorage } from '../../shared/services/types';
import { createTaskQueue } from '../../shared/utils/createTaskQueue';
import { indexById } from '../../shared/utils/collections';
import type { Drug, DrugListItem, DrugSummary } from '../catalog/types';
import { compareRecords, EMPTY_SNAPSHOT, type CatalogSnapshot } from './snapshot';
import { SnapshotIndex } from './SnapshotIndex';
import { SnapshotStore } from './SnapshotStore';

type VisitedDrug = DrugListItem & Partial<Drug>;

const mergeRecords = <Item extends { id: string }>(records: Item[], newRecords: Item[]) =>
  [...indexById([...records, ...newRecords]).values()].sort(compareRecords);

/** A list row has no version or indications, so those of an opened description are kept. */
const buildSummary = (drug: VisitedDrug, previous?: DrugSummary): DrugSummary => ({
  id: drug.id,
  tradeName: drug.tradeName,
  latinName: drug.latinName,
  letter: drug.letter,
  sortKey: drug.sortKey,
  forms: drug.forms,
  version: drug.version ?? previous?.version ?? 0,
  updatedAt: drug.updatedAt ?? previous?.updatedAt ?? '',
  substanceIds: drug.substances.map(substance => substance.id),
  groupIds: [],
  manufacturerId: drug.manufacturer.id,
  indications: drug.indications ?? previous?.indications ?? '',
  indicationCodes: drug.indicationCodes ?? previous?.indicationCodes ?? [],
});

const addDrugs = (
  { snapshot, getDrugsById }: SnapshotIndex,
  drugs: VisitedDrug[],
): CatalogSnapshot => ({
  ...snapshot,
  drugs: mergeRecords(
    snapshot.drugs,
    drugs.map(drug => buildSummary(drug, getDrugsById().get(drug.id))),
  ),
  substances: mergeRecords(
    snapshot.substances,
    drugs.flatMap(drug =>
      drug.substances.map(substance => ({
        ...substance,
        latinName: null,
        parentId: null,
        sortKey: '',
      })),
    ),
  ),
  manufacturers: mergeRecords(
    snapshot.manufacturers,
    drugs.map(drug => ({ ...drug.manufacturer, sortKey: '' })),
  ),
});

/**
 * The drugs that the API returned while no complete snapshot was held. They form a partial
 * snapshot that can be listed and searched offline, and has no interaction pairs.
 */
export class VisitedDrugs {
  index = new SnapshotIndex(EMPTY_SNAPSHOT);

  private readonly store: SnapshotStore;
  private readonly enqueueTask = createTaskQueue();

  constructor(storage: KeyValueStorage) {
    this.store = new SnapshotStore(storage, 'visited');
  }

  async loadDrugs(): Promise<void> {
    this.index = new SnapshotIndex((await this.store.loadSnapshot())?.snapshot ?? EMPTY_SNAPSHOT);
  }

  addDrugs(drugs: VisitedDrug[]): Promise<void> {
    return this.saveSnapshot(addDrugs(this.index, drugs));
  }

  async removeDrugs(shouldRemove: (drug: DrugSummary) => boolean): Promise<void> {
    const { snapshot } = this.index;
    const drugs = snapshot.drugs.filter(drug => !shouldRemove(drug));
    if (drugs.length < snapshot.drugs.length) await this.saveSnapshot({ ...snapshot, drugs });
  }

  removeAllDrugs(): Promise<void> {
    this.index = new SnapshotIndex(EMPTY_SNAPSHOT);
    return this.enqueueTask(() => this.store.removeSnapshot());
  }

  private saveSnapshot(snapshot: CatalogSnapshot): Promise<void> {
    this.index = new SnapshotIndex(snapshot);
    return this.enqueueTask(() => this.store.saveSnapshot({ snapshot, confirmedAt: Date.now() }));
  }
}
