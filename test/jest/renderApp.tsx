import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import axios from 'axios';

import { App } from '../../src/app/App';
import { TabBar } from '../../src/app/TabBar';
import { STORAGE_PREFIX } from '../../src/shared/services/jsonStorage';
import type { Services } from '../../src/shared/services/types';
import { PASSWORD } from '../support/startApiServer';

/** Bottom sheet 5.2 causes this warning in a debug build. */
const DEPENDENCIES_WARNING = '[Reanimated] Dependencies should only be used on the web';

configure({ asyncUtilTimeout: 20_000 });

/** Renders the app and waits for its tabs. Text outside a Text element throws, as on a phone. */
export const renderApp = async (services: Services): Promise<void> => {
  // The server's responses arrive at any time, so their updates cannot be wrapped in act().
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  render(<App services={services} />, { unstable_validateStringsRenderedWithinText: true });
  await screen.findByText('Profile', { includeHiddenElements: true });
};

/** Opens a route of the tabs or of the root stack. */
export const openRoute = (name: string, params?: object): void => {
  act(() => screen.UNSAFE_getByType(TabBar).props.navigation.navigate(name, params));
};

export const pressButton = async (name: string | RegExp): Promise<void> => {
  fireEvent.press(await screen.findByRole('button', { name }));
};

/** Stores a session in services, as an earlier launch would have. */
export const storeSession = async (services: Services, email: string): Promise<void> => {
  const client = axios.create({ baseURL: services.apiUrl, proxy: false });
  const { data } = await client.post('/auth/sign-in', { email, password: PASSWORD });
  const headers = { Authorization: `Bearer ${data.accessToken}` };
  const { data: profile } = await client.get('/me', { headers });
  await services.tokenStorage.saveToken(data.accessToken);
  await services.storage.setItem(`${STORAGE_PREFIX}state/profile`, JSON.stringify(profile));
};

/** Makes each test of the calling file fail if it logs an error or a warning. */
export const failOnConsoleOutput = (): void => {
  const logMessage = jest.fn();
  beforeEach(() => {
    logMessage.mockClear();
    jest.spyOn(console, 'error').mockImplementation(logMessage);
    jest.spyOn(console, 'warn').mockImplementation(logMessage);
  });
  afterEach(() => {
    const messages = logMessage.mock.calls.map(parts => parts.join(' '));
    expect(messages.filter(message => !message.startsWith(DEPENDENCIES_WARNING))).toEqual([]);
  });
};
