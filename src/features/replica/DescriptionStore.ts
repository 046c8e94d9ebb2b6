import { listKeys, readJson, STORAGE_PREFIX } from '../../shared/services/jsonStorage';
import type { KeyValueStorage } from '../../shared/services/types';
import type { Drug } from '../catalog/types';
import type { DrugVersion } from './snapshot';

const KEY_PREFIX = `${STORAGE_PREFIX}descriptions/`;

const buildKey = ({ id, version, updatedAt }: DrugVersion) =>
  `${KEY_PREFIX}${id}/${version}/${updatedAt}`;

const getDrugId = (key: string) =>
  key.slice(KEY_PREFIX.length, key.indexOf('/', KEY_PREFIX.length));

const getUpdateTime = (key: string) => Date.parse(key.slice(key.lastIndexOf('/') + 1));

/** Stores one description per drug. A key names the version, so listing keys reveals what is current. */
export class DescriptionStore {
  private readonly storage: KeyValueStorage;
  private readonly keysByDrugId = new Map<string, string>();

  constructor(storage: KeyValueStorage) {
    this.storage = storage;
  }

  async loadKeys(): Promise<void> {
    const keys = await listKeys(this.storage, KEY_PREFIX);
    // An interrupted save leaves two versions of a drug, and the later one is kept.
    keys.sort((first, second) => getUpdateTime(first) - getUpdateTime(second));
    keys.forEach(key => this.keysByDrugId.set(getDrugId(key), key));
    await this.storage.removeMany(
      keys.filter(key => this.keysByDrugId.get(getDrugId(key)) !== key),
    );
  }

  hasVersion(drug: DrugVersion): boolean {
    return this.keysByDrugId.get(drug.id) === buildKey(drug);
  }

  /** Resolves to the stored version, whichever it is. An unreadable one counts as missing. */
  async readDescription(drugId: string): Promise<Drug | null> {
    const key = this.keysByDrugId.get(drugId);
    if (!key) return null;
    const drug = await readJson<Drug>(this.storage, key).catch(() => null);
    if (drug && buildKey(drug) === key) return drug;
    if (this.keysByDrugId.get(drugId) === key) this.keysByDrugId.delete(drugId);
    return null;
  }

  async saveDescriptions(drugs: Drug[]): Promise<void> {
    await this.storage.setMany(
      Object.fromEntries(drugs.map(drug => [buildKey(drug), JSON.stringify(drug)])),
    );
    const replacedKeys: string[] = [];
    for (const drug of drugs) {
      const previousKey = this.keysByDrugId.get(drug.id);
      if (previousKey && !this.hasVersion(drug)) replacedKeys.push(previousKey);
      this.keysByDrugId.set(drug.id, buildKey(drug));
    }
    await this.storage.removeMany(replacedKeys);
  }

  async removeDescriptions(shouldRemove: (drugId: string) => boolean): Promise<void> {
    const entries = [...this.keysByDrugId].filter(([drugId]) => shouldRemove(drugId));
    entries.forEach(([drugId]) => this.keysByDrugId.delete(drugId));
    await this.storage.removeMany(entries.map(([, key]) => key));
  }
}
