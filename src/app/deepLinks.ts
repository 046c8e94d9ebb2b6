import { useBottomSheetModal } from '@gorhom/bottom-sheet';
import type { LinkingOptions } from '@react-navigation/native';
import { useEffect } from 'react';
import { Linking } from 'react-native';

import type { RootRoutes } from '../shared/navigation/routes';

export type RootLinking = LinkingOptions<RootRoutes>;

/** Call it once per launch: the options outlive a navigator that restarts after a render error. */
export const createLinking = (prefixes: string[]): RootLinking => {
  let isLaunchUrlRead = false;
  return {
    enabled: prefixes.length > 0,
    prefixes,
    config: {
      initialRouteName: 'Tabs',
      screens: { DrugDetail: 'drug/:drugId', NewsDetail: 'news/:newsId' },
    },
    // The default drops the URL after 150 ms, which a busy launch exceeds.
    getInitialURL: () => {
      // A restart must not reopen the screen that failed.
      if (isLaunchUrlRead) return null;
      isLaunchUrlRead = true;
      return Linking.getInitialURL();
    },
  };
};

/** A sheet renders above every screen, and would cover the one that a link opens. */
export const useDismissSheetsOnLink = (): void => {
  const { dismissAll } = useBottomSheetModal();
  useEffect(() => {
    const subscription = Linking.addEventListener('url', dismissAll);
    return () => subscription.remove();
  }, [dismissAll]);
};
