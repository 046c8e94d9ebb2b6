import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import {
  useEffect,
  useState,
  type Dispatch,
  type PropsWithChildren,
  type ReactElement,
  type SetStateAction,
} from 'react';
import { StyleSheet, View } from 'react-native';

import { createRequiredContext } from '../utils/createRequiredContext';

const [SheetCountContext, useSetSheetCount] =
  createRequiredContext<Dispatch<SetStateAction<number>>>('SheetCountContext');

/** Hides the screens from screen readers while the calling sheet is mounted. */
export const useRegisterSheet = (): void => {
  const setSheetCount = useSetSheetCount();
  useEffect(() => {
    setSheetCount(count => count + 1);
    return () => setSheetCount(count => count - 1);
  }, [setSheetCount]);
};

/** Hosts the sheets above children. On a phone, aria-modal does not confine a screen reader. */
export const SheetProvider = ({ children }: PropsWithChildren): ReactElement => {
  const [sheetCount, setSheetCount] = useState(0);
  const isCovered = sheetCount > 0;
  return (
    <SheetCountContext value={setSheetCount}>
      <BottomSheetModalProvider>
        <View
          collapsable={false}
          accessibilityElementsHidden={isCovered}
          importantForAccessibility={isCovered ? 'no-hide-descendants' : 'auto'}
          style={styles.screens}
        >
          {children}
        </View>
      </BottomSheetModalProvider>
    </SheetCountContext>
  );
};

const styles = StyleSheet.create({
  screens: { flex: 1 },
});
