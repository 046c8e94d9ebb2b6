import { useBottomSheetModal } from '@gorhom/bottom-sheet';
import { useEffect, useEffectEvent } from 'react';
import { useSelector } from 'react-redux';

import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { selectExpiredEmail } from './sessionSlice';

/** Opens sign-in over the current screen after a 401. Mount it once. */
export const useSignInOnExpiry = (): void => {
  const navigation = useAppNavigation();
  const { dismissAll } = useBottomSheetModal();
  const expiredEmail = useSelector(selectExpiredEmail);

  const openSignIn = useEffectEvent(() => {
    // Sheets are drawn above every screen.
    dismissAll();
    navigation.navigate('SignIn');
  });

  useEffect(() => {
    if (expiredEmail !== null) openSignIn();
  }, [expiredEmail]);
};
