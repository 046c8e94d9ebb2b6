import type { ApiClient } from '../../shared/api/apiClient';
import type { KeyValueStorage, Unsubscribe } from '../../shared/services/types';
import { createTaskQueue } from '../../shared/utils/createTaskQueue';
import { DESCRIPTION_BATCH_SIZE, fetchDrugs } from '../catalog/catalogApi';
import { DescriptionStore } from './DescriptionStore';
import { downloadSnapshot } from './downloadSnapshot';
import { EMPTY_SNAPSHOT } from './snapshot';
import { SnapshotIndex } from './SnapshotIndex';
import { SnapshotStore } from './SnapshotStore';
import { VisitedDrugs } from './VisitedDrugs';

/** An older snapshot counts as unconfirmed until the running sync ends. */
const MAX_CONFIRMED_AGE_MS = 60 * 60 * 1_000;

export type ReplicaState = {
  /** null until a complete snapshot is held. */
  index: SnapshotIndex | null;
  /** When the server last confirmed the snapshot, in epoch milliseconds. */
  confirmedAt: number | null;
  missingDescriptionCount: number;
  /** A sync is running, and the snapshot on screen is older than MAX_CONFIRMED_AGE_MS. */
  isUpdatingStaleSnapshot: boolean;
  /** The last attempt to reach the head of the change feed failed. */
  hasSyncFailed: boolean;
  /** The last write to storage failed, so what is in memory would not survive a restart. */
  hasStorageFailed: boolean;
};

const INITIAL_STATE: ReplicaState = {
  index: null,
  confirmedAt: null,
  missingDescriptionCount: 0,
  isUpdatingStaleSnapshot: false,
  hasSyncFailed: false,
  hasStorageFailed: false,
};

/**
 * The device's copy of the published catalog. Loading, syncing and clearing run as tasks of one
 * queue and never overlap. A description batch is its own task, so a sync can run between two.
 */
export class CatalogReplica {
  readonly descriptions: DescriptionStore;
  readonly visitedDrugs: VisitedDrugs;
  /** Resolves once the stored state is in memory. */
  readonly loading: Promise<void>;

  private readonly client: ApiClient;
  private readonly snapshotStore: SnapshotStore;
  private readonly enqueueTask = createTaskQueue();
  private readonly listeners = new Set<() => void>();
  private state = INITIAL_STATE;
  private pendingDrugIds: string[] = [];
  private queuedSync: Promise<void> | null = null;
  private runningDownload: Promise<void> | null = null;

  constructor(client: ApiClient, storage: KeyValueStorage) {
    this.client = client;
    this.snapshotStore = new SnapshotStore(storage, 'snapshot');
    this.descriptions = new DescriptionStore(storage);
    this.visitedDrugs = new VisitedDrugs(storage);
    this.loading = this.enqueueTask(() => this.loadStoredState());
  }

  readonly getState = (): ReplicaState => this.state;

  readonly subscribe = (listener: () => void): Unsubscribe => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  /** Advances the snapshot. Calls made before a queued sync starts share it. Never rejects. */
  syncSnapshot(): Promise<void> {
    this.queuedSync ??= this.enqueueTask(() => {
      this.queuedSync = null;
      return this.pullChanges();
    });
    return this.queuedSync;
  }

  /** Advances the snapshot, then downloads the missing descriptions. Never rejects. */
  async syncCatalog(): Promise<void> {
    await this.syncSnapshot();
    await this.downloadDescriptions();
  }

  clearCatalog(): Promise<void> {
    return this.enqueueTask(async () => {
      await this.snapshotStore.removeSnapshot();
      this.pendingDrugIds = [];
      this.updateState(INITIAL_STATE);
      await this.visitedDrugs.removeAllDrugs();
      await this.descriptions.removeDescriptions(() => true);
    });
  }

  private async loadStoredState(): Promise<void> {
    const stored = await this.snapshotStore.loadSnapshot();
    await this.writeToStorage(() => this.descriptions.loadKeys());
    if (stored) this.setSnapshot(new SnapshotIndex(stored.snapshot), stored.confirmedAt);
    else await this.visitedDrugs.loadDrugs();
  }

  private async pullChanges(): Promise<void> {
    const { index: previousIndex, confirmedAt: previousConfirmedAt } = this.state;
    if (previousConfirmedAt && Date.now() - previousConfirmedAt > MAX_CONFIRMED_AGE_MS) {
      this.updateState({ isUpdatingStaleSnapshot: true });
    }
    const snapshot = await downloadSnapshot(
      this.client,
      previousIndex?.snapshot ?? EMPTY_SNAPSHOT,
    ).catch(() => null);
    if (!snapshot) {
      this.updateState({ isUpdatingStaleSnapshot: false, hasSyncFailed: true });
      return;
    }
    const confirmedAt = Date.now();
    const index =
      snapshot === previousIndex?.snapshot ? previousIndex : new SnapshotIndex(snapshot);
    // Memory comes first: a withdrawal must reach the screen even if the storage is full.
    this.setSnapshot(index, confirmedAt);
    await this.writeToStorage(async () => {
      await this.descriptions.removeDescriptions(drugId => !index.getDrugsById().has(drugId));
      await this.snapshotStore.saveSnapshot({ snapshot, confirmedAt });
      if (!previousIndex) await this.visitedDrugs.removeAllDrugs();
    });
  }

  private downloadDescriptions(): Promise<void> {
    this.runningDownload ??= this.downloadBatches().finally(() => (this.runningDownload = null));
    return this.runningDownload;
  }

  private async downloadBatches(): Promise<void> {
    while (this.pendingDrugIds.length > 0 && !this.state.hasSyncFailed) {
      if (!(await this.enqueueTask(() => this.downloadBatch()))) return;
    }
  }

  /** Resolves to whether it succeeded. After a failure, the next sync resumes the download. */
  private async downloadBatch(): Promise<boolean> {
    const drugIds = this.pendingDrugIds.slice(0, DESCRIPTION_BATCH_SIZE);
    const drugs = await fetchDrugs(this.client, drugIds).catch(() => null);
    if (!drugs || !(await this.writeToStorage(() => this.descriptions.saveDescriptions(drugs))))
      return false;
    this.pendingDrugIds = this.pendingDrugIds.slice(drugIds.length);
    this.updateState({ missingDescriptionCount: this.pendingDrugIds.length });
    return true;
  }

  private setSnapshot(index: SnapshotIndex, confirmedAt: number): void {
    this.pendingDrugIds = index.snapshot.drugs
      .filter(drug => !this.descriptions.hasVersion(drug))
      .map(drug => drug.id);
    this.updateState({
      index,
      confirmedAt,
      missingDescriptionCount: this.pendingDrugIds.length,
      isUpdatingStaleSnapshot: false,
      hasSyncFailed: false,
      hasStorageFailed: false,
    });
  }

  private async writeToStorage(writeValues: () => Promise<void>): Promise<boolean> {
    try {
      await writeValues();
      return true;
    } catch {
      this.updateState({ hasStorageFailed: true });
      return false;
    }
  }

  private updateState(changes: Partial<ReplicaState>): void {
    this.state = { ...this.state, ...changes };
    this.listeners.forEach(listener => listener());
  }
}
