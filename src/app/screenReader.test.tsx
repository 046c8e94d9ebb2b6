import { fireEvent, screen } from '@testing-library/react-native';

import { failOnConsoleOutput, openRoute, pressButton, renderApp } from '../../test/jest/renderApp';
import { createTestServices } from '../../test/support/createTestServices';
import { startApiServer, type ApiServer } from '../../test/support/startApiServer';

let server: ApiServer;

beforeAll(async () => {
  server = await startApiServer();
});
afterAll(() => server.stopServer());
failOnConsoleOutput();

const openProfile = async () => {
  await renderApp(createTestServices(server.url));
  openRoute('Profile');
};

test('a sheet hides the screen under it', async () => {
  await openProfile();

  await pressButton('About');

  await screen.findByText(/^Version/);
  expect(screen.queryByText('You are a guest')).toBeNull();
});

test("VoiceOver's escape gesture returns from a sheet to the screen", async () => {
  await openProfile();
  await pressButton('About');

  fireEvent(await screen.findByText(/^Version/), 'accessibilityEscape');

  expect(await screen.findByText('You are a guest')).toBeOnTheScreen();
});

test("VoiceOver chooses a dropdown's option in a sheet", async () => {
  await openProfile();

  fireEvent(screen.getByRole('button', { name: 'Appearance: System' }), 'accessibilityTap');
  await pressButton('Dark');

  expect(await screen.findByRole('button', { name: 'Appearance: Dark' })).toBeOnTheScreen();
});
