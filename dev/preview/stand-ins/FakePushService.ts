import type { NewsAlert, PushService, Unsubscribe } from '../../../src/shared/services/types';
import { showSystemDialog } from './showSystemDialog';

const PERMISSION_KEY = 'pushPermission';
const TOKEN_KEY = 'pushToken';
const LAUNCH_ALERT_KEY = 'pushLaunchAlert';
const RECONNECT_DELAY_MS = 3_000;

type AlertListener = (alert: NewsAlert) => void;

/** The token is fixed for a browser profile, so that two profiles are two devices. */
const loadToken = (): string => {
  const token = localStorage.getItem(TOKEN_KEY) ?? `preview-${crypto.randomUUID()}`;
  localStorage.setItem(TOKEN_KEY, token);
  return token;
};

/** Receives the development server's alerts. A hidden browser tab is an app in the background. */
export class FakePushService implements PushService {
  private readonly apiUrl: string;
  private readonly messageListeners = new Set<AlertListener>();
  private readonly openListeners = new Set<AlertListener>();
  private connection: Promise<void> | undefined;

  constructor(apiUrl: string) {
    this.apiUrl = apiUrl;
  }

  /** A denial is not remembered, since the preview has no settings in which to undo it. */
  async requestPermission(): Promise<boolean> {
    if (localStorage.getItem(PERMISSION_KEY)) return true;
    const answer = await showSystemDialog(
      'System permission request',
      'Allow Gynecopeia to send you notifications?',
      ['Allow', 'Don’t allow'],
    );
    if (answer === 'Allow') localStorage.setItem(PERMISSION_KEY, 'granted');
    return answer === 'Allow';
  }

  async getToken(): Promise<string> {
    const token = loadToken();
    await (this.connection ??= this.connectSocket(token));
    return token;
  }

  onMessage(listener: AlertListener): Unsubscribe {
    this.messageListeners.add(listener);
    return () => this.messageListeners.delete(listener);
  }

  onOpen(listener: AlertListener): Unsubscribe {
    const launchAlertJson = sessionStorage.getItem(LAUNCH_ALERT_KEY);
    sessionStorage.removeItem(LAUNCH_ALERT_KEY);
    if (launchAlertJson) listener(JSON.parse(launchAlertJson));
    this.openListeners.add(listener);
    return () => this.openListeners.delete(listener);
  }

  /** Resolves when the socket opens or fails, and reconnects for the life of the page. */
  private connectSocket(token: string): Promise<void> {
    const socket = new WebSocket(`${this.apiUrl.replace(/^http/, 'ws')}/dev/push?token=${token}`);
    socket.onmessage = ({ data }) => void this.receiveAlert(JSON.parse(data));
    return new Promise(resolve => {
      socket.onopen = () => resolve();
      socket.onclose = () => {
        setTimeout(() => void this.connectSocket(token), RECONNECT_DELAY_MS);
        resolve();
      };
    });
  }

  private async receiveAlert(alert: NewsAlert): Promise<void> {
    if (document.visibilityState === 'visible') {
      this.messageListeners.forEach(listener => listener(alert));
      return;
    }
    const answer = await showSystemDialog('System notification', alert.title, [
      'Open',
      'Open from a cold start',
      'Dismiss',
    ]);
    if (answer === 'Open') this.openListeners.forEach(listener => listener(alert));
    if (answer === 'Open from a cold start') {
      sessionStorage.setItem(LAUNCH_ALERT_KEY, JSON.stringify(alert));
      location.reload();
    }
  }
}
