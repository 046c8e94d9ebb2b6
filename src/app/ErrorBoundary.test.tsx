import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { pressButton, renderApp } from '../../test/jest/renderApp';
import { CatalogBuilder, type BuiltRecord } from '../../test/support/CatalogBuilder';
import { createTestServices } from '../../test/support/createTestServices';
import { startApiServer, type ApiServer } from '../../test/support/startApiServer';

let server: ApiServer;
let newsItem: BuiltRecord;

beforeAll(async () => {
  server = await startApiServer();
  const catalog = await CatalogBuilder.connectEditor(server.url);
  await catalog.addDrug({ tradeName: 'Alfera' });
  newsItem = await catalog.addNewsItem({ linkUrl: 'https://a.test/' });
  // React logs each error that a boundary catches.
  jest.spyOn(console, 'error').mockImplementation();
});
afterAll(() => server.stopServer());

const FailingWebView = () => {
  throw new Error('The web view failed to render.');
};

const openFailingScreenFromLink = async () => {
  jest.mocked(Linking.getInitialURL).mockResolvedValue(`gynecopeia://news/${newsItem.id}`);
  await renderApp(createTestServices(server.url, { WebView: FailingWebView }));
  await pressButton('Open the website');
};

test('a render error shows the crash screen', async () => {
  await openFailingScreenFromLink();

  expect(await screen.findByText('Something went wrong')).toBeOnTheScreen();
});

test('the restart opens the catalog, not the launch link again', async () => {
  await openFailingScreenFromLink();

  await pressButton('Back to the start');

  expect(await screen.findByText('Alfera')).toBeOnTheScreen();
});
