import { renewSession, sessionSlice, startSession, type UserProfile } from './sessionSlice';

const buildResult = (id: string, accessToken: string) => ({
  accessToken,
  profile: { id } as UserProfile,
});

test('a renewal that arrives after sign-out starts no session', () => {
  const state = sessionSlice.reducer(undefined, renewSession(buildResult('first', 'renewed')));

  expect(state.accessToken).toBeNull();
});

test("a late renewal does not replace the next user's token", () => {
  const signedIn = sessionSlice.reducer(undefined, startSession(buildResult('second', 'current')));

  const state = sessionSlice.reducer(signedIn, renewSession(buildResult('first', 'renewed')));

  expect(state.accessToken).toBe('current');
});
