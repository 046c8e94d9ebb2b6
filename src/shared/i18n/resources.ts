import enAccount from './en/account.json';
import enCatalog from './en/catalog.json';
import enCommon from './en/common.json';
import enEditor from './en/editor.json';
import enErrors from './en/errors.json';
import enFavorites from './en/favorites.json';
import enInteractions from './en/interactions.json';
import enNews from './en/news.json';
import ruAccount from './ru/account.json';
import ruCatalog from './ru/catalog.json';
import ruCommon from './ru/common.json';
import ruEditor from './ru/editor.json';
import ruErrors from './ru/errors.json';
import ruFavorites from './ru/favorites.json';
import ruInteractions from './ru/interactions.json';
import ruNews from './ru/news.json';

export const RESOURCES = {
  en: {
    account: enAccount,
    catalog: enCatalog,
    common: enCommon,
    editor: enEditor,
    errors: enErrors,
    favorites: enFavorites,
    interactions: enInteractions,
    news: enNews,
  },
  ru: {
    account: ruAccount,
    catalog: ruCatalog,
    common: ruCommon,
    editor: ruEditor,
    errors: ruErrors,
    favorites: ruFavorites,
    interactions: ruInteractions,
    news: ruNews,
  },
};

export type Language = keyof typeof RESOURCES;

export const isLanguage = (code: string): code is Language => Object.hasOwn(RESOURCES, code);

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: (typeof RESOURCES)['en'];
  }
}
