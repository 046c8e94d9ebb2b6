import { openEventSocket } from './eventSocket';

let sockets: FakeSocket[];

class FakeSocket {
  onopen?: (() => void) | null;
  onclose?: (() => void) | null;
  onmessage?: ((event: { data: string }) => void) | null;
  readonly send = jest.fn();
  readonly close = () => this.onclose?.();
  readonly url: string;

  constructor(url: string) {
    this.url = url;
    sockets.push(this);
  }
}

const getSocket = () => sockets.at(-1) as FakeSocket;

const connectSocket = (accessToken: string | null = null) => {
  const listeners = { onOpen: jest.fn(), onClose: jest.fn(), onTopic: jest.fn() };
  const closeSocket = openEventSocket({ apiUrl: 'https://api.test', accessToken, ...listeners });
  return { ...listeners, closeSocket };
};

/** Drops the connection, and returns the fake time until the next attempt. */
const measureReconnectDelayMs = () => {
  const closedAt = Date.now();
  getSocket().close();
  jest.advanceTimersToNextTimer();
  return Date.now() - closedAt;
};

beforeEach(() => {
  sockets = [];
  jest.useFakeTimers();
  jest.spyOn(Math, 'random').mockReturnValue(1);
  jest.spyOn(globalThis, 'WebSocket').mockImplementation(url => new FakeSocket(`${url}`) as never);
});
afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

test('sends the token as the first message, not in the address', () => {
  connectSocket('secret');

  getSocket().onopen?.();

  expect(getSocket().url).toBe('wss://api.test/events');
  expect(getSocket().send.mock.calls).toEqual([['{"token":"secret"}']]);
});

test("reports an event's topic", () => {
  const { onTopic } = connectSocket();

  getSocket().onmessage?.({ data: '{"topic":"catalog"}' });

  expect(onTopic).toHaveBeenCalledWith('catalog');
});

test('reports a reconnection, since missed events are not replayed', () => {
  const { onOpen } = connectSocket();
  measureReconnectDelayMs();

  getSocket().onopen?.();

  expect(onOpen).toHaveBeenCalledTimes(1);
});

test('doubles the delay after each failure, up to 30 s', () => {
  connectSocket();

  const delays = Array.from({ length: 7 }, measureReconnectDelayMs);

  expect(delays).toEqual([1_000, 2_000, 4_000, 8_000, 16_000, 30_000, 30_000]);
});

test.each([
  [60_000, 1_000],
  [100, 2_000],
])('after a failure and a connection of %i ms, waits %i ms', (durationMs, expectedDelayMs) => {
  connectSocket();
  measureReconnectDelayMs();
  getSocket().onopen?.();
  jest.advanceTimersByTime(durationMs);

  expect(measureReconnectDelayMs()).toBe(expectedDelayMs);
});

test('does not reconnect after it is closed during a delay', () => {
  const { closeSocket } = connectSocket();
  getSocket().close();

  closeSocket();
  jest.runAllTimers();

  expect(sockets).toHaveLength(1);
});
