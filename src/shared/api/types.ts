import type { components } from './schema.generated';

export type Schemas = components['schemas'];

export type Page<Item> = { items: Item[]; nextCursor: string | null };
