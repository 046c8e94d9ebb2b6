import { NavigationContainer } from '@react-navigation/native';
import { render, screen } from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';
import { Provider as StoreProvider } from 'react-redux';

import { createTestServices } from '../../../test/support/createTestServices';
import { createAppStore } from '../../app/store';
import { createI18n } from '../../shared/i18n/createI18n';
import { ServicesContext } from '../../shared/services/ServicesContext';
import { NewsAlertsRow } from './NewsAlertsRow';

test('without a PushService, the switch says that alerts are not available', async () => {
  render(
    <ServicesContext value={createTestServices('http://127.0.0.1', { push: undefined })}>
      <StoreProvider store={createAppStore({})}>
        <I18nextProvider i18n={createI18n('en')}>
          <NavigationContainer>
            <NewsAlertsRow />
          </NavigationContainer>
        </I18nextProvider>
      </StoreProvider>
    </ServicesContext>,
  );

  expect(await screen.findByRole('switch', { name: /not available yet/ })).toBeDisabled();
});
