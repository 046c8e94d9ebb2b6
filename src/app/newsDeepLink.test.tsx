import { render, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { CatalogBuilder, type BuiltRecord } from '../../test/support/CatalogBuilder';
import { createTestServices } from '../../test/support/createTestServices';
import { startApiServer, type ApiServer } from '../../test/support/startApiServer';
import { App } from './App';

const WAIT_OPTIONS = { timeout: 15_000 };

let server: ApiServer;
let newsItem: BuiltRecord;

beforeAll(async () => {
  server = await startApiServer();
  const catalog = await CatalogBuilder.connectEditor(server.url);
  newsItem = await catalog.addNewsItem({ body: 'Registration is open.' });
});
afterAll(() => server.stopServer());

test('gynecopeia://news/ID opens the item at launch', async () => {
  jest.mocked(Linking.getInitialURL).mockResolvedValueOnce(`gynecopeia://news/${newsItem.id}`);

  render(<App services={createTestServices(server.url)} />);

  expect(await screen.findByText('Registration is open.', {}, WAIT_OPTIONS)).toBeOnTheScreen();
});
