import type { AxiosInstance } from 'axios';

import type { Schemas } from '../../src/shared/api/types';
import { createSignedInClient } from './createSignedInClient';
import { EDITOR_EMAIL } from './startApiServer';

type RecordType = Schemas['RecordReference']['type'];
type Status = Schemas['RecordReference']['status'];

export type BuiltRecord = { id: string; name: string; type: RecordType };

/** Creates records through the editor routes; published, unless status says otherwise. */
export class CatalogBuilder {
  readonly client: AxiosInstance;
  private recordCount = 0;

  private constructor(client: AxiosInstance) {
    this.client = client;
  }

  static async connectEditor(baseURL: string): Promise<CatalogBuilder> {
    return new CatalogBuilder(await createSignedInClient(baseURL, EDITOR_EMAIL));
  }

  addSubstance(fields: Partial<Schemas['SubstanceContent']> = {}, status?: Status) {
    return this.addRecord('substances', { name: this.createName('Substance'), ...fields }, status);
  }

  addGroup(fields: Partial<Schemas['GroupContent']> = {}, status?: Status) {
    return this.addRecord('groups', { name: this.createName('Group'), ...fields }, status);
  }

  addManufacturer(fields: Partial<Schemas['ManufacturerContent']> = {}, status?: Status) {
    return this.addRecord(
      'manufacturers',
      { name: this.createName('Maker'), country: 'Hungary', ...fields },
      status,
    );
  }

  async addDrug(fields: Partial<Schemas['DrugContent']> = {}, status?: Status) {
    const content = {
      tradeName: this.createName('Drug'),
      substanceIds: fields.substanceIds ?? [(await this.addSubstance()).id],
      groupIds: fields.groupIds ?? [(await this.addGroup()).id],
      manufacturerId: fields.manufacturerId ?? (await this.addManufacturer()).id,
      forms: [{ form: 'Tablets', strength: '10 mg' }],
      indications: 'Test indication.',
      dosing: 'One tablet daily.',
      contraindications: 'Hypersensitivity.',
      ...fields,
    };
    return this.addRecord('drugs', content, status);
  }

  addPair(
    first: BuiltRecord,
    second: BuiltRecord,
    fields: Partial<Schemas['InteractionPairContent']> = {},
    status?: Status,
  ) {
    const content = {
      substanceAId: first.id,
      substanceBId: second.id,
      severity: 'major',
      mechanism: 'Enzyme induction.',
      recommendation: 'Avoid the combination.',
      ...fields,
    };
    return this.addRecord('interaction-pairs', content, status);
  }

  addNewsItem(fields: Partial<Schemas['NewsContent']> = {}, status?: Status) {
    return this.addRecord(
      'news',
      { title: this.createName('News'), body: 'Text.', category: 'site', ...fields },
      status,
    );
  }

  async updateRecord({ type, id }: BuiltRecord, fields: object) {
    const { data } = await this.client.get(`/editor/${type}/${id}`);
    await this.client.put(`/editor/${type}/${id}`, { ...data, ...fields });
  }

  async publishRecord({ type, id }: BuiltRecord) {
    await this.client.post(`/editor/${type}/${id}/publish`);
  }

  async unpublishRecord({ type, id }: BuiltRecord) {
    await this.client.post(`/editor/${type}/${id}/unpublish`);
  }

  async deleteRecord({ type, id }: BuiltRecord) {
    await this.client.delete(`/editor/${type}/${id}`);
  }

  private async addRecord(
    type: RecordType,
    content: object,
    status: Status = 'published',
  ): Promise<BuiltRecord> {
    const { data } = await this.client.post(`/editor/${type}`, content);
    const record = { type, id: data.id, name: data.name };
    if (status !== 'draft') await this.publishRecord(record);
    if (status === 'withdrawn') await this.unpublishRecord(record);
    return record;
  }

  private createName(prefix: string) {
    return `${prefix} ${++this.recordCount}`;
  }
}
