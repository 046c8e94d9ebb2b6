import { useMutation } from '@tanstack/react-query';
import { useDispatch, useSelector } from 'react-redux';

import type { PushService } from '../../shared/services/types';
import type { UserProfile } from '../session/sessionSlice';
import { useUpdateProfile } from '../session/useUpdateProfile';
import { selectIsPermissionGranted, setIsPermissionGranted } from './alertsSlice';

type NewsAlertsSetting = {
  /** On for the account and permitted on this device, or about to be. */
  isOn: boolean;
  isPending: boolean;
  /** The last attempt to turn alerts on was refused permission. */
  isDenied: boolean;
  setIsOn: (isOn: boolean) => void;
};

export const useNewsAlertsSetting = (
  push: PushService,
  profile: UserProfile,
  onError: (error: Error) => void,
): NewsAlertsSetting => {
  const dispatch = useDispatch();
  const isPermissionGranted = useSelector(selectIsPermissionGranted);
  const profileUpdate = useUpdateProfile();

  const settingChange = useMutation({
    mutationFn: async (isOn: boolean) => {
      if (isOn) {
        const isGranted = await push.requestPermission();
        dispatch(setIsPermissionGranted(isGranted));
        if (!isGranted) return 'denied';
      }
      await profileUpdate.mutateAsync({ newsAlerts: isOn });
      return 'saved';
    },
    onError,
  });
  return {
    isOn: settingChange.isPending
      ? settingChange.variables
      : profile.newsAlerts && isPermissionGranted,
    isPending: settingChange.isPending,
    isDenied: settingChange.data === 'denied',
    setIsOn: settingChange.mutate,
  };
};
