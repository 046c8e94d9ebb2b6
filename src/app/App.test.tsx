import { render, screen } from '@testing-library/react-native';

import { createTestServices } from '../../test/support/createTestServices';
import { startApiServer, type ApiServer } from '../../test/support/startApiServer';
import { App } from './App';

let server: ApiServer;

beforeAll(async () => {
  server = await startApiServer('en');
});
afterAll(() => server.stopServer());

test('lists the drugs of the first letter at launch', async () => {
  render(<App services={createTestServices(server.url)} />);

  expect(await screen.findByText('Aldara', {}, { timeout: 15_000 })).toBeOnTheScreen();
});
