import {
  BottomSheetBackdrop,
  BottomSheetModal,
  BottomSheetView,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
} from '@gorhom/bottom-sheet';
import {
  createContext,
  useEffect,
  useRef,
  type PropsWithChildren,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';

import { useBackHandler } from '../hooks/useBackHandler';
import { useKeyboardHeight } from '../hooks/useKeyboardHeight';
import { useColors } from '../theme/ColorsContext';
import { CARD_GAP, CARD_RADIUS, GUTTER, TRANSITION_MS } from '../theme/metrics';
import { AppText } from './AppText';
import { IconButton } from './IconButton';
import { useRegisterSheet } from './SheetProvider';
import { TapGuard } from './TapGuard';
import { useToast } from './ToastProvider';

const TOP_MARGIN = 40;
const ANIMATION = { duration: TRANSITION_MS };

export const IsInSheetContext = createContext(false);

type SheetProps = PropsWithChildren<{
  title: string;
  onClose: () => void;
  /** Leaves the horizontal padding to the rows inside. */
  hasRows?: boolean;
  /** Stays visible under content that scrolls. */
  footer?: ReactNode;
}>;

const Backdrop = ({ style, ...backdropProps }: BottomSheetBackdropProps) => (
  <BottomSheetBackdrop
    {...backdropProps}
    appearsOnIndex={0}
    disappearsOnIndex={-1}
    accessible={false}
    accessibilityRole="none"
    accessibilityLabel=""
    accessibilityHint=""
    style={[style, { backgroundColor: useColors().backdrop }]}
  />
);

const Background = ({ style }: BottomSheetBackgroundProps) => (
  <View style={[style, styles.background, { backgroundColor: useColors().card }]} />
);

const Handle = () => <View style={[styles.handle, { backgroundColor: useColors().decoration }]} />;

/**
 * A bottom sheet that is open while mounted. Its children render at the root of the app,
 * outside the screen's navigation and form contexts.
 */
export const Sheet = ({
  title,
  onClose,
  hasRows = false,
  footer,
  children,
}: SheetProps): ReactElement => {
  const { t } = useTranslation();
  const colors = useColors();
  const setToast = useToast();
  const insets = useSafeAreaInsets();
  // The library lifts a sheet above the keyboard, but clips content that then does not fit.
  const maxHeight = useSafeAreaFrame().height - useKeyboardHeight() - insets.top - TOP_MARGIN;
  const sheetRef = useRef<BottomSheetModal>(null);
  const isMountedRef = useRef(false);

  useRegisterSheet();
  useBackHandler(onClose);
  // An earlier toast would cover the sheet's buttons.
  useEffect(() => setToast(null), [setToast]);
  useEffect(() => {
    Keyboard.dismiss();
    sheetRef.current?.present();
    isMountedRef.current = true;
    return () => {
      isMountedRef.current = false;
    };
  }, []);

  // The library also reports the dismissal that follows unmounting, when another sheet may be open.
  const handleDismiss = () => {
    if (isMountedRef.current) onClose();
  };

  return (
    <BottomSheetModal
      ref={sheetRef}
      onDismiss={handleDismiss}
      stackBehavior="push"
      topInset={insets.top}
      enableContentPanningGesture={false}
      animationConfigs={ANIMATION}
      keyboardBlurBehavior="restore"
      backdropComponent={Backdrop}
      backgroundComponent={Background}
      handleComponent={Handle}
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
    >
      <BottomSheetView
        role="dialog"
        aria-modal
        aria-label={title}
        collapsable={false}
        onAccessibilityEscape={onClose}
        style={{ maxHeight, paddingBottom: insets.bottom + GUTTER }}
      >
        <View style={styles.header}>
          <AppText variant="heading" role="heading" numberOfLines={3} style={styles.title}>
            {title}
          </AppText>
          <IconButton icon="x" label={t('close')} color={colors.secondaryText} onPress={onClose} />
        </View>
        <IsInSheetContext value>
          <TapGuard style={styles.body}>
            <ScrollView
              tabIndex={0}
              keyboardShouldPersistTaps="handled"
              contentContainerStyle={!hasRows && styles.content}
            >
              {children}
            </ScrollView>
            {footer && <View style={[styles.content, styles.footer]}>{footer}</View>}
          </TapGuard>
        </IsInSheetContext>
      </BottomSheetView>
    </BottomSheetModal>
  );
};

const styles = StyleSheet.create({
  background: { borderTopLeftRadius: CARD_RADIUS, borderTopRightRadius: CARD_RADIUS },
  handle: {
    alignSelf: 'center',
    width: 36,
    height: 4,
    borderRadius: 2,
    marginTop: 14,
    marginBottom: 6,
    opacity: 0.4,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: GUTTER,
    paddingRight: 5,
    paddingBottom: 6,
  },
  title: { flex: 1 },
  body: { flexShrink: 1 },
  footer: { paddingTop: CARD_GAP },
  content: { paddingHorizontal: GUTTER, gap: CARD_GAP },
});
