import { nanoid } from '@reduxjs/toolkit';

import { listKeys, STORAGE_PREFIX } from '../../shared/services/jsonStorage';
import type { KeyValueStorage } from '../../shared/services/types';
import {
  COLLECTION_NAMES,
  EMPTY_SNAPSHOT,
  type CatalogSnapshot,
  type CollectionName,
} from './snapshot';

/** A UTF-16 code unit takes up to 3 bytes in UTF-8, so a chunk stays under 1 MB. */
const MAX_CHUNK_LENGTH = 300_000;

export type DatedSnapshot = { snapshot: CatalogSnapshot; confirmedAt: number };

type StoredCollection = { chunkKeys: string[]; recordCount: number };

type Manifest = {
  cursor: string | null;
  confirmedAt: number;
  collections: Record<CollectionName, StoredCollection>;
};

const serializeChunks = (records: object[]): string[] => {
  const chunks: string[][] = [];
  let chunkLength = Infinity;
  for (const record of records) {
    const json = JSON.stringify(record);
    if (chunkLength + json.length > MAX_CHUNK_LENGTH) {
      chunks.push([]);
      chunkLength = 0;
    }
    chunks.at(-1)?.push(json);
    chunkLength += json.length + 1;
  }
  return chunks.map(chunk => `[${chunk.join(',')}]`);
};

/**
 * Stores a snapshot as chunks under a new generation id, then switches one manifest key,
 * so an interrupted save leaves the previous snapshot whole. Calls must not overlap.
 */
export class SnapshotStore {
  private readonly storage: KeyValueStorage;
  private readonly keyPrefix: string;
  private readonly manifestKey: string;
  private stored: { snapshot: CatalogSnapshot; manifest: Manifest } | null = null;

  constructor(storage: KeyValueStorage, name: string) {
    this.storage = storage;
    this.keyPrefix = `${STORAGE_PREFIX}${name}/`;
    this.manifestKey = `${this.keyPrefix}manifest`;
  }

  /** Resolves to null when nothing is stored, or when any part of it is unreadable. */
  async loadSnapshot(): Promise<DatedSnapshot | null> {
    try {
      const manifest: Manifest | null = JSON.parse(
        (await this.storage.getItem(this.manifestKey)) ?? 'null',
      );
      if (!manifest) return null;
      const snapshot = { ...EMPTY_SNAPSHOT, cursor: manifest.cursor };
      for (const name of COLLECTION_NAMES) {
        Object.assign(snapshot, { [name]: await this.readCollection(manifest.collections[name]) });
      }
      this.stored = { snapshot, manifest };
      return { snapshot, confirmedAt: manifest.confirmedAt };
    } catch {
      return null;
    }
  }

  /** Rewrites only the collections that changed since the last load or save. */
  async saveSnapshot({ snapshot, confirmedAt }: DatedSnapshot): Promise<void> {
    const hasChanged = snapshot !== this.stored?.snapshot;
    // Chunks that a failed save left behind may be what fills the storage.
    if (hasChanged) await this.removeUnusedChunks();
    const generationId = nanoid();
    const collections = {} as Manifest['collections'];
    for (const name of COLLECTION_NAMES) {
      collections[name] =
        this.stored?.snapshot[name] === snapshot[name]
          ? this.stored.manifest.collections[name]
          : await this.writeCollection(`${generationId}/${name}`, snapshot[name]);
    }
    const manifest = { cursor: snapshot.cursor, confirmedAt, collections };
    await this.storage.setItem(this.manifestKey, JSON.stringify(manifest));
    this.stored = { snapshot, manifest };
    if (hasChanged) await this.removeUnusedChunks();
  }

  async removeSnapshot(): Promise<void> {
    await this.storage.removeMany([this.manifestKey]);
    this.stored = null;
    await this.removeUnusedChunks();
  }

  private async readCollection({ chunkKeys, recordCount }: StoredCollection): Promise<unknown[]> {
    const chunks = await this.storage.getMany(chunkKeys);
    const records = chunkKeys.flatMap(key => JSON.parse(chunks[key] ?? '[]') as { id?: string }[]);
    if (records.length !== recordCount || !records.every(record => record.id)) {
      throw new Error(`Expected ${recordCount} records with ids, read ${records.length}.`);
    }
    return records;
  }

  private async writeCollection(path: string, records: object[]): Promise<StoredCollection> {
    const chunkKeys: string[] = [];
    for (const chunk of serializeChunks(records)) {
      const key = `${this.keyPrefix}${path}/${chunkKeys.length}`;
      await this.storage.setItem(key, chunk);
      chunkKeys.push(key);
    }
    return { chunkKeys, recordCount: records.length };
  }

  private async removeUnusedChunks(): Promise<void> {
    const collections = Object.values(
      this.stored?.manifest.collections ?? {},
    ) as StoredCollection[];
    const usedKeys = new Set([
      this.manifestKey,
      ...collections.flatMap(({ chunkKeys }) => chunkKeys),
    ]);
    const keys = await listKeys(this.storage, this.keyPrefix);
    await this.storage.removeMany(keys.filter(key => !usedKeys.has(key)));
  }
}
