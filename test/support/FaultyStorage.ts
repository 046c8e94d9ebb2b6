import { MemoryStorage } from './MemoryStorage';

/** Applies one key at a time, so that a failure can fall inside a batch. */
export class FaultyStorage extends MemoryStorage {
  /** Refuses to set values, and still removes them. */
  isFull = false;
  /** After this many key writes and removals all further ones fail, as if the app were killed. */
  remainingWriteCount = Infinity;

  constructor(values: Iterable<[string, string]> = []) {
    super();
    for (const [key, value] of values) this.values.set(key, value);
  }

  override async setMany(entries: Record<string, string>) {
    if (this.isFull) throw new Error('The storage is full.');
    for (const [key, value] of Object.entries(entries)) {
      this.countWrite();
      this.values.set(key, value);
    }
  }

  override async removeMany(keys: string[]) {
    for (const key of keys) {
      this.countWrite();
      this.values.delete(key);
    }
  }

  private countWrite() {
    if (this.remainingWriteCount-- <= 0) throw new Error('The process was killed.');
  }
}
