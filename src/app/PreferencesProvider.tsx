import { useEffect, useState, type PropsWithChildren, type ReactElement } from 'react';
import { I18nextProvider } from 'react-i18next';
import { StatusBar, useColorScheme } from 'react-native';
import { useSelector } from 'react-redux';

import { selectAppearance } from '../features/preferences/preferencesSlice';
import { useLanguage } from '../features/preferences/useLanguage';
import { createI18n } from '../shared/i18n/createI18n';
import { useServices } from '../shared/services/ServicesContext';
import { DARK_COLORS, LIGHT_COLORS } from '../shared/theme/colors';
import { ColorsContext } from '../shared/theme/ColorsContext';

/** Applies the language and the appearance. */
export const PreferencesProvider = ({ children }: PropsWithChildren): ReactElement => {
  const { setColorScheme } = useServices();
  const language = useLanguage();
  const appearance = useSelector(selectAppearance);
  const systemScheme = useColorScheme();
  const [i18n] = useState(() => createI18n(language));
  const isDark = (appearance === 'system' ? systemScheme : appearance) === 'dark';

  useEffect(() => void i18n.changeLanguage(language), [i18n, language]);
  useEffect(() => setColorScheme(appearance), [setColorScheme, appearance]);

  return (
    <I18nextProvider i18n={i18n}>
      <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
      <ColorsContext value={isDark ? DARK_COLORS : LIGHT_COLORS}>{children}</ColorsContext>
    </I18nextProvider>
  );
};
