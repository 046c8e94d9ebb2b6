import { once } from 'node:events';
import { createServer, type RequestListener, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';

import { createApiClient, fetchAllPages, type ApiClient } from './apiClient';

let handleRequest: RequestListener;
let accessToken: string | null;
let client: ApiClient;

const server = createServer((request, response) => handleRequest(request, response));
const onUnauthorized = jest.fn();
const onReachabilityChange = jest.fn();

const sendBody = (response: ServerResponse, status: number, body: object | string) =>
  response.writeHead(status).end(typeof body === 'string' ? body : JSON.stringify(body));

const answerWith = (status: number, body: object | string) => {
  handleRequest = (_request, response) => sendBody(response, status, body);
};

beforeAll(() => once(server.listen(0, '127.0.0.1'), 'listening'));
afterAll(() => {
  server.closeAllConnections();
  server.close();
});

beforeEach(() => {
  jest.clearAllMocks();
  accessToken = 'current';
  client = createApiClient({
    baseUrl: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    getAccessToken: () => accessToken,
    onUnauthorized,
    onReachabilityChange,
  });
});

test('repeats the name of a list parameter', async () => {
  handleRequest = ({ url }, response) => sendBody(response, 200, { url });

  const { data } = await client.get('/interaction-pairs', { params: { substanceIds: ['a', 'b'] } });

  expect(data.url).toBe('/interaction-pairs?substanceIds=a&substanceIds=b');
});

test('sends the access token', async () => {
  handleRequest = ({ headers }, response) => sendBody(response, 200, headers);

  expect((await client.get('/me')).data.authorization).toBe('Bearer current');
});

test('fetchAllPages follows the cursor to the end', async () => {
  handleRequest = ({ url }, response) =>
    sendBody(
      response,
      200,
      url?.includes('cursor=c2')
        ? { items: [2], nextCursor: null }
        : { items: [1], nextCursor: 'c2' },
    );

  expect(await fetchAllPages(client, '/drugs')).toEqual([1, 2]);
});

test("rejects with the server's error, and counts the server as reachable", async () => {
  const body = { code: 'validation_failed', fieldErrors: [{ field: 'name', code: 'required' }] };
  answerWith(422, body);

  await expect(client.post('/editor/groups')).rejects.toMatchObject({ ...body, status: 422 });
  expect(onReachabilityChange.mock.calls).toEqual([[true]]);
});

test.each([200, 401, 404, 502])(
  "counts a captive portal's page with status %i as unreachable",
  async status => {
    answerWith(status, '<html>Sign in to the Wi-Fi</html>');

    await expect(client.get('/drugs/1')).rejects.toMatchObject({ code: 'unreachable' });
    expect(onReachabilityChange.mock.calls).toEqual([[false]]);
  },
);

test('counts a dropped connection as unreachable', async () => {
  handleRequest = request => request.socket.destroy();

  await expect(client.get('/drugs')).rejects.toMatchObject({ code: 'unreachable' });
});

test('allows a request 15 s', () => {
  expect(client.defaults.timeout).toBe(15_000);
});

test('reports a timeout, and counts the server as unreachable', async () => {
  handleRequest = () => undefined;

  await expect(client.get('/drugs', { timeout: 1 })).rejects.toMatchObject({ code: 'timeout' });
  expect(onReachabilityChange.mock.calls).toEqual([[false]]);
});

describe('the session', () => {
  const sendRefusedRequest = () => expect(client.get('/me')).rejects.toThrow();

  test('ends when the server refuses the current token', async () => {
    answerWith(401, { code: 'unauthorized' });

    await sendRefusedRequest();

    expect(onUnauthorized).toHaveBeenCalledTimes(1);
  });

  test('continues when the refused token was replaced in the meantime', async () => {
    handleRequest = (_request, response) => {
      accessToken = 'next';
      sendBody(response, 401, { code: 'unauthorized' });
    };

    await sendRefusedRequest();

    expect(onUnauthorized).not.toHaveBeenCalled();
  });

  test.each([
    [401, { code: 'invalid_credentials' }],
    [401, '<html>Proxy sign-in</html>'],
    [403, { code: 'forbidden' }],
    [503, { code: 'database_busy' }],
  ])('continues after %i with %j', async (status, body) => {
    answerWith(status, body);

    await sendRefusedRequest();

    expect(onUnauthorized).not.toHaveBeenCalled();
  });
});
