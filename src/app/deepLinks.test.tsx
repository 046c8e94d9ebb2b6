import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { failOnConsoleOutput, pressButton, renderApp } from '../../test/jest/renderApp';
import { CatalogBuilder, type BuiltRecord } from '../../test/support/CatalogBuilder';
import { createTestServices } from '../../test/support/createTestServices';
import { startApiServer, type ApiServer } from '../../test/support/startApiServer';

const DRUG_TEXT = 'Hot flushes.';
const NEWS_TEXT = 'Registration is open.';

let server: ApiServer;
let drug: BuiltRecord;
let newsItem: BuiltRecord;

beforeAll(async () => {
  server = await startApiServer();
  const catalog = await CatalogBuilder.connectEditor(server.url);
  drug = await catalog.addDrug({ tradeName: 'Alfera', indications: DRUG_TEXT });
  newsItem = await catalog.addNewsItem({ body: NEWS_TEXT });
});
afterAll(() => server.stopServer());
beforeEach(() => jest.mocked(Linking.addEventListener).mockClear());
failOnConsoleOutput();

const launchWithUrl = (url: string) => {
  jest.mocked(Linking.getInitialURL).mockResolvedValueOnce(url);
  return renderApp(createTestServices(server.url));
};

const receiveUrl = (url: string) =>
  act(() => {
    for (const [, listener] of jest.mocked(Linking.addEventListener).mock.calls) listener({ url });
  });

test('gynecopeia://drug/ID opens the drug at launch', async () => {
  await launchWithUrl(`gynecopeia://drug/${drug.id}`);

  expect(await screen.findByText(DRUG_TEXT)).toBeOnTheScreen();
});

test('gynecopeia://news/ID opens the item at launch', async () => {
  await launchWithUrl(`gynecopeia://news/${newsItem.id}`);

  expect(await screen.findByText(NEWS_TEXT)).toBeOnTheScreen();
});

test('Back leads from the launch link to the catalog', async () => {
  await launchWithUrl(`gynecopeia://news/${newsItem.id}`);

  await pressButton('Back');

  expect(await screen.findByText('Alfera')).toBeOnTheScreen();
});

test('a link opens its screen while the app is running', async () => {
  await renderApp(createTestServices(server.url));

  receiveUrl(`gynecopeia://drug/${drug.id}`);

  expect(await screen.findByText(DRUG_TEXT)).toBeOnTheScreen();
});
