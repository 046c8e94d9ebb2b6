import { useEffect, useEffectEvent, useRef } from 'react';
import { useSelector } from 'react-redux';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { selectIsSignedIn } from './sessionSlice';

/** Returns a function that opens sign-in. runAction is called if the user comes back signed in. */
export const useSignInForAction = (runAction: () => void): (() => void) => {
  const navigation = useAppNavigation();
  const isSignedIn = useSelector(selectIsSignedIn);
  const isActionPendingRef = useRef(false);

  const handleFocus = useEffectEvent(() => {
    if (isActionPendingRef.current && isSignedIn) runAction();
    isActionPendingRef.current = false;
  });
  useEffect(() => navigation.addListener('focus', () => handleFocus()), [navigation]);

  return () => {
    isActionPendingRef.current = true;
    navigation.navigate('SignIn');
  };
};
