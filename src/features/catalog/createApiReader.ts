import { fetchAllPages, type ApiClient } from '../../shared/api/apiClient';
import type { Schemas } from '../../shared/api/types';
import { getExistingValues, indexById } from '../../shared/utils/collections';
import { fetchDrug, fetchDrugs } from './catalogApi';
import type { CatalogReader } from './types';

const markExact = <Item>(items: Item[]) => items.map(item => ({ ...item, isApproximate: false }));

export const createApiReader = (client: ApiClient): CatalogReader => ({
  getOverview: async () => (await client.get('/catalog/overview')).data,

  listDrugs: filter => fetchAllPages(client, '/drugs', filter),

  findDrugs: async drugIds =>
    getExistingValues(indexById(await fetchDrugs(client, drugIds)), drugIds),

  getDescription: async drugId => {
    const drug = await fetchDrug(client, drugId);
    return drug && { drug, isOutdated: false };
  },

  listSubstances: () => fetchAllPages(client, '/substances'),

  listGroups: () => fetchAllPages(client, '/groups'),

  listManufacturers: () => fetchAllPages(client, '/manufacturers'),

  searchCatalog: async query => {
    const { data } = await client.get<Schemas['SearchResults']>('/search', {
      params: { q: query },
    });
    return {
      drugs: markExact(data.drugs),
      substances: markExact(data.substances),
      groups: markExact(data.groups),
      manufacturers: markExact(data.manufacturers),
    };
  },

  getInteractionData: async substanceIds => {
    if (substanceIds.length === 0) return { pairs: [], substances: [], confirmedAt: Date.now() };
    const { data } = await client.get<Schemas['InteractionData']>('/interaction-pairs', {
      params: { substanceIds },
    });
    return { pairs: data.items, substances: data.substances, confirmedAt: Date.now() };
  },
});
