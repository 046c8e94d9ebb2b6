import type { Unsubscribe } from '../../shared/services/types';
import { getBackoffDelayMs } from '../../shared/utils/getBackoffDelayMs';
import type { SyncTopic } from './syncBus';

/** A connection that closes sooner counts as a failure, since each new one triggers a sync. */
const MIN_STABLE_DURATION_MS = 10_000;

type EventSocketOptions = {
  apiUrl: string;
  accessToken: string | null;
  onOpen: () => void;
  onClose: () => void;
  onTopic: (topic: SyncTopic) => void;
};

/** Connects to /events, and reconnects with backoff until the returned function is called. */
export const openEventSocket = (options: EventSocketOptions): Unsubscribe => {
  let socket: WebSocket;
  let reconnectTimer: ReturnType<typeof setTimeout> | undefined;
  let failureCount = 0;

  const connectSocket = () => {
    let openedAt = Infinity;
    socket = new WebSocket(`${options.apiUrl.replace(/^http/, 'ws')}/events`);
    socket.onopen = () => {
      openedAt = Date.now();
      if (options.accessToken) socket.send(JSON.stringify({ token: options.accessToken }));
      options.onOpen();
    };
    socket.onmessage = ({ data }) => options.onTopic(JSON.parse(data).topic);
    socket.onclose = () => {
      if (Date.now() - openedAt >= MIN_STABLE_DURATION_MS) failureCount = 0;
      reconnectTimer = setTimeout(connectSocket, getBackoffDelayMs(failureCount++));
      options.onClose();
    };
  };

  connectSocket();
  return () => {
    clearTimeout(reconnectTimer);
    socket.onopen = socket.onmessage = socket.onclose = null;
    socket.close();
  };
};
