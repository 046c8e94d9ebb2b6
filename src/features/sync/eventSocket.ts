import type { Unsubscribe } from '../../shared/services/types';
import { getBackoffDelayMs } from '../../shared/utils/getBackoffDelayMs';
import type { SyncTopic } from './syncBus';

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
    socket = new WebSocket(`${options.apiUrl.replace(/^http/, 'ws')}/events`);
    socket.onopen = () => {
      failureCount = 0;
      if (options.accessToken) socket.send(JSON.stringify({ token: options.accessToken }));
      options.onOpen();
    };
    socket.onmessage = ({ data }) => options.onTopic(JSON.parse(data).topic);
    socket.onclose = () => {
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
