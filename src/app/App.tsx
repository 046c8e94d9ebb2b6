import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider as StoreProvider } from 'react-redux';

import { ReplicaContext } from '../features/replica/useReplica';
import { SyncBusContext } from '../features/sync/syncBus';
import { WriteQueueContext } from '../features/write-queue/WriteQueueContext';
import { ApiClientContext } from '../shared/api/apiClient';
import { ServicesContext } from '../shared/services/ServicesContext';
import type { Services } from '../shared/services/types';
import { ToastProvider } from '../shared/ui/ToastProvider';
import { createRuntime, type Runtime } from './createRuntime';
import { ErrorBoundary } from './ErrorBoundary';
import { PreferencesProvider } from './PreferencesProvider';
import { RootNavigator } from './RootNavigator';

const LoadedApp = ({ runtime }: { runtime: Runtime }) => (
  <StoreProvider store={runtime.store}>
    <QueryClientProvider client={runtime.queryClient}>
      <ApiClientContext value={runtime.apiClient}>
        <ReplicaContext value={runtime.replica}>
          <SyncBusContext value={runtime.syncBus}>
            <WriteQueueContext value={runtime.getWriteQueue}>
              <PreferencesProvider>
                <ErrorBoundary>
                  <ToastProvider>
                    <RootNavigator linking={runtime.linking} />
                  </ToastProvider>
                </ErrorBoundary>
              </PreferencesProvider>
            </WriteQueueContext>
          </SyncBusContext>
        </ReplicaContext>
      </ApiClientContext>
    </QueryClientProvider>
  </StoreProvider>
);

export const App = ({ services }: { services: Services }): ReactElement => {
  const { Provider: KeyboardProvider } = services.keyboard;
  const [runtime, setRuntime] = useState<Runtime | null>(null);

  useEffect(() => {
    void createRuntime(services).then(setRuntime);
  }, [services]);

  return (
    <ServicesContext value={services}>
      <GestureHandlerRootView style={styles.root}>
        <SafeAreaProvider>
          <KeyboardProvider>{runtime && <LoadedApp runtime={runtime} />}</KeyboardProvider>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    </ServicesContext>
  );
};

const styles = StyleSheet.create({
  root: { flex: 1 },
});
