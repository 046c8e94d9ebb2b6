import { buildUserPrefix, readJson, removeKeys } from '../../shared/services/jsonStorage';
import type { KeyValueStorage } from '../../shared/services/types';
import type { UserData } from './userData';

/** Keeps a chunk of saved checks, the largest records, well under the storage's value limit. */
const CHUNK_SIZE = 100;

/** Stores each array of one user's UserData as a chunk count and that many chunks. */
export class UserDataStore {
  private readonly storage: KeyValueStorage;
  private readonly prefix: string;
  private savedValues: Record<string, string> = {};

  constructor(storage: KeyValueStorage, userId: string) {
    this.storage = storage;
    this.prefix = `${buildUserPrefix(userId)}lists/`;
  }

  async loadData(): Promise<UserData> {
    return {
      favorites: await this.loadArray('favorites'),
      savedChecks: await this.loadArray('savedChecks'),
      writes: await this.loadArray('writes'),
      fetchedLists: await this.loadArray('fetchedLists'),
    };
  }

  /** Writes the changed values in one call, so that the lists and the queue change together. */
  async saveData(data: UserData): Promise<void> {
    const values = Object.fromEntries(
      Object.entries(data).flatMap(([name, items]) => this.buildEntries(name, items)),
    );
    const changes = Object.entries(values).filter(([key, json]) => json !== this.savedValues[key]);
    if (changes.length > 0) await this.storage.setMany(Object.fromEntries(changes));
    this.savedValues = values;
  }

  removeData(): Promise<void> {
    return removeKeys(this.storage, this.prefix);
  }

  private buildEntries(name: string, items: unknown[]): [string, string][] {
    const chunkCount = Math.ceil(items.length / CHUNK_SIZE);
    const chunkEntries = Array.from({ length: chunkCount }, (_, index): [string, string] => [
      `${this.prefix}${name}/${index}`,
      JSON.stringify(items.slice(index * CHUNK_SIZE, (index + 1) * CHUNK_SIZE)),
    ]);
    return [[this.prefix + name, JSON.stringify(chunkCount)], ...chunkEntries];
  }

  private async loadArray<Item>(name: keyof UserData): Promise<Item[]> {
    const chunkCount = (await readJson<number>(this.storage, this.prefix + name)) ?? 0;
    const chunks = await Promise.all(
      Array.from({ length: chunkCount }, (_, index) =>
        readJson<Item[]>(this.storage, `${this.prefix}${name}/${index}`),
      ),
    );
    return chunks.flatMap(chunk => chunk ?? []);
  }
}
