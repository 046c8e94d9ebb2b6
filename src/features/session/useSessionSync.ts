import { useMutation } from '@tanstack/react-query';
import { useStore } from 'react-redux';

import { useApiClient } from '../../shared/api/apiClient';
import { useSyncTopic } from '../sync/syncBus';
import { fetchProfile, renewToken } from './sessionApi';
import { renewSession, selectIsSignedIn, selectTokenReceivedAt, setProfile } from './sessionSlice';
import { PROFILE_SCOPE } from './useUpdateProfile';

const TOKEN_RENEWAL_INTERVAL_MS = 24 * 60 * 60 * 1000;

/** Keeps the profile current and renews the token daily. A failure waits for the next sync. */
export const useSessionSync = (): void => {
  const client = useApiClient();
  const store = useStore<Parameters<typeof selectIsSignedIn>[0]>();
  const sync = useMutation({
    scope: PROFILE_SCOPE,
    mutationFn: async () => {
      const state = store.getState();
      if (!selectIsSignedIn(state)) return;
      // The age is negative if the clock was ahead when the token arrived.
      const tokenAgeMs = Math.abs(Date.now() - selectTokenReceivedAt(state));
      store.dispatch(
        tokenAgeMs < TOKEN_RENEWAL_INTERVAL_MS
          ? setProfile(await fetchProfile(client))
          : renewSession(await renewToken(client)),
      );
    },
  });
  useSyncTopic('profile', () => sync.mutate());
};
