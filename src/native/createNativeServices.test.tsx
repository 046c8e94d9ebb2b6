import { screen } from '@testing-library/react-native';
import { Share } from 'react-native';

import { failOnConsoleOutput, openRoute, pressButton, renderApp } from '../../test/jest/renderApp';
import { startApiServer, type ApiServer } from '../../test/support/startApiServer';
import { createNativeServices } from './createNativeServices';

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest'),
);
jest.mock('@react-native-community/netinfo', () =>
  jest.requireActual('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock('react-native-localize', () => jest.requireActual('react-native-localize/mock'));
// These two need their native modules at import, and ship no mocks.
jest.mock('react-native-keychain', () => ({ getGenericPassword: async () => false }));
jest.mock('react-native-webview', () => ({ WebView: () => null }));

let server: ApiServer;

beforeAll(async () => {
  server = await startApiServer('en');
});
afterAll(() => server.stopServer());
failOnConsoleOutput();

test("the app lists the catalog with the phone's services", async () => {
  await renderApp(createNativeServices(server.url));

  expect(await screen.findByText('Aldara')).toBeOnTheScreen();
});

test("the sign-in form validates inside the phone's keyboard components", async () => {
  await renderApp(createNativeServices(server.url));
  openRoute('SignIn');

  await pressButton('Sign in');

  expect(await screen.findAllByRole('alert')).toHaveLength(2);
});

test('shareText resolves to false when the user cancels', async () => {
  jest.spyOn(Share, 'share').mockResolvedValueOnce({ action: Share.dismissedAction });

  expect(await createNativeServices(server.url).shareText('Text')).toBe(false);
});
