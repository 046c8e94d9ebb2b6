import 'intl-pluralrules';

import { createInstance, type i18n } from 'i18next';

import { RESOURCES, type Language } from './resources';

export const createI18n = (language: Language): i18n => {
  const instance = createInstance({
    lng: language,
    resources: RESOURCES,
    defaultNS: 'common',
    initAsync: false,
    interpolation: { escapeValue: false },
  });
  void instance.init();
  return instance;
};
