import type { UnknownAction } from '@reduxjs/toolkit';

import type { ApiClient } from '../../shared/api/apiClient';
import { ApiError } from '../../shared/api/ApiError';
import { removeDuplicates } from '../../shared/utils/collections';
import { createTaskQueue } from '../../shared/utils/createTaskQueue';
import { getBackoffDelayMs } from '../../shared/utils/getBackoffDelayMs';
import { applyWrite, type ListName, type UserData, type Write } from './userData';
import { fetchList, sendWrite } from './userDataApi';
import type { UserDataStore } from './UserDataStore';
import {
  setHasFetchFailed,
  setHasSendFailed,
  setRefusals,
  setUserData,
  type Refusal,
} from './writeQueueSlice';

/** A 401 is not final: the write waits until its user signs in again. */
const RETRYABLE_CLIENT_STATUSES = [401, 408, 429];

const isRefusal = (error: unknown): error is ApiError =>
  error instanceof ApiError &&
  error.status !== null &&
  error.status < 500 &&
  !RETRYABLE_CLIENT_STATUSES.includes(error.status);

/**
 * One user's favorites, saved checks and unsent writes, for the duration of a session.
 * Requests run one at a time, so a fetched list never predates an acknowledged write.
 * Storage has its own task queue, so a new write never waits for the network.
 */
export class WriteQueue {
  isClosed = false;

  private readonly client: ApiClient;
  private readonly dataStore: UserDataStore;
  private readonly dispatch: (action: UnknownAction) => void;
  private readonly enqueueStorageTask = createTaskQueue();
  private readonly enqueueNetworkTask = createTaskQueue();
  private readonly staleLists = new Set<ListName>();
  private data: UserData | null = null;
  private queuedSync: Promise<void> | null = null;
  private retryTimer: ReturnType<typeof setTimeout> | undefined;
  private failureCount = 0;

  constructor(
    client: ApiClient,
    dataStore: UserDataStore,
    dispatch: (action: UnknownAction) => void,
  ) {
    this.client = client;
    this.dataStore = dataStore;
    this.dispatch = action => {
      if (!this.isClosed) dispatch(action);
    };
  }

  /** Stores write, then shows and sends it. Rejects, and changes nothing, if it is not stored. */
  async addWrite(write: Write): Promise<void> {
    await this.enqueueStorageTask(async () => {
      if (this.isClosed) throw new Error('The session of the write queue has ended.');
      const data = await this.loadData();
      const nextData = { ...data, writes: [...data.writes, write] };
      await this.dataStore.saveData(nextData);
      this.setData(nextData);
    });
    void this.syncLists();
  }

  /** Sends the writes, then fetches lists. Calls made before a sync starts share it. Never rejects. */
  syncLists(...lists: ListName[]): Promise<void> {
    lists.forEach(list => this.staleLists.add(list));
    this.queuedSync ??= this.enqueueNetworkTask(() => {
      this.queuedSync = null;
      return this.runSync();
    });
    return this.queuedSync;
  }

  /** Stops every further request and change. The stored data stays. */
  close(): void {
    this.isClosed = true;
    clearTimeout(this.retryTimer);
  }

  removeStoredData(): Promise<void> {
    this.close();
    return this.enqueueStorageTask(() => this.dataStore.removeData());
  }

  private async runSync(): Promise<void> {
    try {
      await this.enqueueStorageTask(() => this.loadData());
    } catch {
      // Continuing without the stored data would overwrite its unsent writes.
      this.dispatch(setHasFetchFailed({ favorites: true, savedChecks: true }));
      return;
    }
    await this.sendWrites();
    for (const list of [...this.staleLists]) {
      this.staleLists.delete(list);
      if (!this.isClosed) await this.refreshList(list);
    }
  }

  private async sendWrites(): Promise<void> {
    clearTimeout(this.retryTimer);
    const refusals: Refusal[] = [];
    let write: Write | undefined;
    try {
      while (!this.isClosed && (write = this.data?.writes[0])) {
        const refusal = await this.sendFirstWrite(write);
        if (refusal) refusals.push(refusal);
        this.failureCount = 0;
      }
      this.dispatch(setHasSendFailed(false));
    } catch {
      this.dispatch(setHasSendFailed(true));
      this.scheduleRetry();
    }
    if (refusals.length > 0) this.dispatch(setRefusals(refusals));
  }

  /** Removes write from the queue once the server accepts or refuses it, and rejects otherwise. */
  private async sendFirstWrite(write: Write): Promise<Refusal | null> {
    let refusal: Refusal | null = null;
    try {
      await sendWrite(this.client, write);
    } catch (error) {
      if (!isRefusal(error)) throw error;
      refusal = { name: write.record.name, code: error.code };
    }
    await this.applyServerChange(data => ({
      ...(refusal ? data : applyWrite(data, write)),
      writes: data.writes.slice(1),
    }));
    return refusal;
  }

  private scheduleRetry(): void {
    if (this.isClosed) return;
    const delayMs = getBackoffDelayMs(this.failureCount++);
    this.retryTimer = setTimeout(() => void this.syncLists(), delayMs);
  }

  private async refreshList(list: ListName): Promise<void> {
    const fetchedList = await fetchList(this.client, list).catch(() => null);
    if (fetchedList) {
      await this.applyServerChange(data => ({
        ...data,
        ...fetchedList,
        fetchedLists: removeDuplicates([...data.fetchedLists, list]),
      }));
    }
    this.dispatch(setHasFetchFailed({ [list]: fetchedList === null }));
  }

  private applyServerChange(changeData: (data: UserData) => UserData): Promise<void> {
    return this.enqueueStorageTask(async () => {
      if (this.isClosed) return;
      const nextData = changeData(await this.loadData());
      // If this fails, a restart sends the writes again and refetches the lists.
      await this.dataStore.saveData(nextData).catch(() => undefined);
      this.setData(nextData);
    });
  }

  private async loadData(): Promise<UserData> {
    const data = this.data ?? (await this.dataStore.loadData());
    if (!this.data) this.setData(data);
    return data;
  }

  private setData(data: UserData): void {
    this.data = data;
    this.dispatch(setUserData(data));
  }
}
