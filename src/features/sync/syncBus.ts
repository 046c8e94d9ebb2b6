import { useEffect, useEffectEvent } from 'react';

import type { Unsubscribe } from '../../shared/services/types';
import { createRequiredContext } from '../../shared/utils/createRequiredContext';

/** The topics of the server's events. Each names something to refetch. */
export const SYNC_TOPICS = ['catalog', 'news', 'favorites', 'savedChecks', 'profile'] as const;

export type SyncTopic = (typeof SYNC_TOPICS)[number];

export type SyncBus = {
  subscribe(topic: SyncTopic, listener: () => void): Unsubscribe;
  emitTopic(topic: SyncTopic): void;
  emitAllTopics(): void;
};

export const createSyncBus = (): SyncBus => {
  const subscriptions = new Set<{ topic: SyncTopic; listener: () => void }>();
  const emitTopic = (topic: SyncTopic) =>
    subscriptions.forEach(subscription => subscription.topic === topic && subscription.listener());
  return {
    subscribe: (topic, listener) => {
      const subscription = { topic, listener };
      subscriptions.add(subscription);
      return () => subscriptions.delete(subscription);
    },
    emitTopic,
    emitAllTopics: () => SYNC_TOPICS.forEach(emitTopic),
  };
};

export const [SyncBusContext, useSyncBus] = createRequiredContext<SyncBus>('SyncBusContext');

/** Calls onSync whenever the topic's data may have changed on the server. */
export const useSyncTopic = (topic: SyncTopic, onSync: () => void): void => {
  const syncBus = useSyncBus();
  const handleSync = useEffectEvent(onSync);
  useEffect(() => syncBus.subscribe(topic, () => handleSync()), [syncBus, topic]);
};
