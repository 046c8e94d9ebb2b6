import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { useDispatch, useSelector } from 'react-redux';

import { useServices } from '../../shared/services/ServicesContext';
import { selectHasNetwork, setHasNetwork } from '../connectivity/connectivitySlice';
import { selectAccessToken } from '../session/sessionSlice';
import { openEventSocket } from './eventSocket';
import { useSyncBus } from './syncBus';

const POLL_INTERVAL_MS = 30_000;

const subscribeToAppState = (listener: () => void) => {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
};

/**
 * Emits every topic at launch, on foreground, on reconnect and on sign-in, and the socket's topics
 * as they arrive. The poll also runs beside an open socket, which can die without a close event.
 */
export const useSyncTriggers = (): void => {
  const { apiUrl, networkMonitor } = useServices();
  const syncBus = useSyncBus();
  const dispatch = useDispatch();
  const accessToken = useSelector(selectAccessToken);
  const hasNetwork = useSelector(selectHasNetwork);
  const isInForeground = useSyncExternalStore(
    subscribeToAppState,
    () => AppState.currentState !== 'background',
  );

  useEffect(
    () => networkMonitor.subscribe(value => dispatch(setHasNetwork(value))),
    [networkMonitor, dispatch],
  );

  useEffect(() => {
    if (!isInForeground || !hasNetwork) return;
    syncBus.emitAllTopics();
    const pollTimer = setInterval(syncBus.emitAllTopics, POLL_INTERVAL_MS);
    const closeSocket = openEventSocket({
      apiUrl,
      accessToken,
      onOpen: syncBus.emitAllTopics,
      // The request tells a lost socket from a lost server.
      onClose: () => syncBus.emitTopic('catalog'),
      onTopic: syncBus.emitTopic,
    });
    return () => {
      clearInterval(pollTimer);
      closeSocket();
    };
  }, [apiUrl, accessToken, hasNetwork, isInForeground, syncBus]);
};
