import { fireEvent, screen } from '@testing-library/react-native';
import { readFileSync } from 'node:fs';
import { Text } from 'react-native';
import ts from 'typescript';

import {
  failOnConsoleOutput,
  openRoute,
  pressButton,
  renderApp,
  storeSession,
} from '../../test/jest/renderApp';
import { CatalogBuilder, type BuiltRecord } from '../../test/support/CatalogBuilder';
import { createTestServices } from '../../test/support/createTestServices';
import { EDITOR_EMAIL, startApiServer, type ApiServer } from '../../test/support/startApiServer';
import type { WebViewProps } from '../shared/services/types';

const ROUTE_MODULES = ['../shared/navigation/routes', '../widgets/editor/useFormNavigation'];
const SIGN_UP = { purpose: 'sign-up', email: 'new@example.com' };

let server: ApiServer;
let drug: BuiltRecord;
let substance: BuiltRecord;
let otherSubstance: BuiltRecord;
let newsItem: BuiltRecord;

beforeAll(async () => {
  server = await startApiServer();
  const catalog = await CatalogBuilder.connectEditor(server.url);
  substance = await catalog.addSubstance({ name: 'Estradiol' });
  otherSubstance = await catalog.addSubstance({ name: 'Rifampicin' });
  await catalog.addPair(substance, otherSubstance, { recommendation: 'Use a barrier method.' });
  const substanceIds = [substance.id];
  drug = await catalog.addDrug({ tradeName: 'Alfera', substanceIds, indications: 'Hot flushes.' });
  await catalog.addDrug({ tradeName: 'Betera', substanceIds });
  newsItem = await catalog.addNewsItem({ title: 'Spring congress', body: 'Registration is open.' });
  await catalog.client.put(`/favorites/${drug.id}`);
});
afterAll(() => server.stopServer());
failOnConsoleOutput();

const openDrugForm = (screenName?: string, params?: object) =>
  openRoute('RecordForm', { type: 'drugs', id: drug.id, screen: screenName, params });

const openSignInStep = (screenName: string, params?: object) =>
  openRoute('SignIn', { screen: screenName, params });

const buildCheckItem = ({ id, name }: BuiltRecord) => ({ type: 'substance', refId: id, name });

type RouteCase = { open: () => void | Promise<void>; text: string | RegExp; isGuest?: boolean };

const ROUTE_CASES: Record<string, RouteCase> = {
  Tabs: { open: () => openRoute('Tabs'), text: 'Favorites' },
  Drugs: { open: () => openRoute('Drugs'), text: 'Manufacturers' },
  DrugsHome: { open: () => openRoute('Drugs', { screen: 'DrugsHome' }), text: 'Alfera' },
  CatalogSearch: {
    open: async () => {
      openRoute('Drugs', { screen: 'CatalogSearch' });
      fireEvent.changeText(await screen.findByRole('searchbox'), 'bete');
    },
    text: 'Betera',
  },
  BrowseList: {
    open: () => openRoute('Drugs', { screen: 'BrowseList', params: { type: 'substances' } }),
    text: 'Rifampicin',
  },
  Interactions: {
    open: async () => {
      openRoute('CheckItemPicker');
      fireEvent.changeText(await screen.findByRole('searchbox'), 'rifam');
      await pressButton(/Rifampicin/);
      await pressButton('Done');
      openRoute('Interactions');
    },
    text: 'Rifampicin',
  },
  Favorites: { open: () => openRoute('Favorites'), text: 'Alfera' },
  News: { open: () => openRoute('News'), text: 'Spring congress' },
  Profile: { open: () => openRoute('Profile'), text: EDITOR_EMAIL },

  DrugDetail: { open: () => openRoute('DrugDetail', { drugId: drug.id }), text: 'Hot flushes.' },
  SameSubstances: { open: () => openRoute('SameSubstances', { drugId: drug.id }), text: 'Betera' },
  RecordedInteractions: {
    open: () => openRoute('RecordedInteractions', { substanceIds: [substance.id] }),
    text: 'Rifampicin',
  },
  BrowseDetail: {
    open: () => openRoute('BrowseDetail', { type: 'substances', id: substance.id }),
    text: 'Betera',
  },
  CheckItemPicker: {
    open: async () => {
      openRoute('CheckItemPicker');
      fireEvent.changeText(await screen.findByRole('searchbox'), 'rifam');
    },
    text: 'Rifampicin',
  },
  CheckResult: {
    open: () =>
      openRoute('CheckResult', { items: [substance, otherSubstance].map(buildCheckItem) }),
    text: 'Use a barrier method.',
  },
  NewsDetail: {
    open: () => openRoute('NewsDetail', { newsId: newsItem.id }),
    text: 'Registration is open.',
  },
  NewsWebPage: {
    open: () => openRoute('NewsWebPage', { url: 'https://a.test/program' }),
    text: 'https://a.test/program',
  },

  EditorHome: { open: () => openRoute('EditorHome'), text: 'Manufacturers' },
  RecordList: { open: () => openRoute('RecordList', { type: 'drugs' }), text: 'Betera' },
  RecordHistory: { open: () => openRoute('RecordHistory', drug), text: 'Created' },
  RecordReferrers: { open: () => openRoute('RecordReferrers', substance), text: 'Betera' },
  RecordForm: { open: () => openRoute('RecordForm', newsItem), text: 'Spring congress' },
  FormFields: { open: () => openDrugForm('FormFields'), text: 'Estradiol' },
  ReferencePicker: {
    open: () => openDrugForm('ReferencePicker', { name: 'substanceIds', targetType: 'substances' }),
    text: 'Rifampicin',
  },
  DrugPreview: { open: () => openDrugForm('DrugPreview'), text: 'Hot flushes.' },
  PackageInsert: { open: () => openDrugForm('PackageInsert'), text: 'Split into sections' },
  InsertReview: {
    open: async () => {
      openDrugForm('PackageInsert');
      fireEvent.changeText(await screen.findByLabelText('Text of the insert'), 'Overdose\nNausea.');
      await pressButton('Split into sections');
    },
    text: 'Nausea.',
  },

  SignIn: { isGuest: true, open: () => openRoute('SignIn'), text: 'Welcome' },
  Credentials: { isGuest: true, open: () => openSignInStep('Credentials'), text: 'Create account' },
  EmailStep: { isGuest: true, open: () => openSignInStep('EmailStep', SIGN_UP), text: 'Send code' },
  CodeStep: {
    isGuest: true,
    open: () => openSignInStep('CodeStep', { ...SIGN_UP, resendAt: 0 }),
    text: /We sent a message to new@example.com/,
  },
  PasswordStep: {
    isGuest: true,
    open: () => openSignInStep('PasswordStep', { ...SIGN_UP, code: '123456' }),
    text: 'Choose a password',
  },
};

/** Returns the keys of the object types named "…Routes" in the module at modulePath. */
const listRouteNames = (modulePath: string): string[] => {
  const source = readFileSync(require.resolve(modulePath), 'utf8');
  return ts
    .createSourceFile(modulePath, source, ts.ScriptTarget.Latest, true)
    .statements.filter(ts.isTypeAliasDeclaration)
    .filter(({ name }) => name.text.endsWith('Routes'))
    .flatMap(({ type }) => (ts.isTypeLiteralNode(type) ? [...type.members] : []))
    .map(member => member.name?.getText() ?? '');
};

test('every declared route has a case', () => {
  expect(Object.keys(ROUTE_CASES).sort()).toEqual(ROUTE_MODULES.flatMap(listRouteNames).sort());
});

test.each(Object.entries(ROUTE_CASES))('%s shows its content', async (_name, routeCase) => {
  const WebView = ({ url }: WebViewProps) => <Text>{url}</Text>;
  const services = createTestServices(server.url, { WebView });
  if (!routeCase.isGuest) await storeSession(services, EDITOR_EMAIL);
  await renderApp(services);

  await routeCase.open();

  expect(await screen.findByText(routeCase.text)).toBeOnTheScreen();
});
