import { useEffect, useState, type PropsWithChildren, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import Animated, { FadeIn } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useServices } from '../services/ServicesContext';
import { useColors } from '../theme/ColorsContext';
import { CONTROL_HEIGHT, CONTROL_RADIUS, GUTTER, TRANSITION_MS } from '../theme/metrics';
import { COMPACT_FONT_SCALE } from '../theme/typography';
import { createRequiredContext } from '../utils/createRequiredContext';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

const MESSAGE_DURATION_MS = 4_000;
const ACTION_DURATION_MS = 7_000;
/** Clears the tab bar or a screen's footer. */
const BOTTOM_OFFSET = 84;

export type Toast = {
  message: string;
  action?: { label: string; onPress: () => void };
  /** A press on the message runs the action too. Otherwise it only hides the toast. */
  isMessageAction?: boolean;
};

/** null hides the current toast. */
type SetToast = (toast: Toast | null) => void;

const [ToastContext, useToast] = createRequiredContext<SetToast>('ToastContext');
export { useToast };

const ToastView = ({ toast, onHide }: { toast: Toast; onHide: () => void }) => {
  const colors = useColors();
  const { message, action, isMessageAction } = toast;
  const runAction = () => {
    onHide();
    action?.onPress();
  };
  return (
    <Animated.View
      role="status"
      entering={FadeIn.duration(TRANSITION_MS)}
      style={[styles.toast, { backgroundColor: colors.inverse }]}
    >
      <Touchable onPress={isMessageAction ? runAction : onHide} style={styles.message}>
        <AppText
          color={colors.onInverse}
          maxFontSizeMultiplier={COMPACT_FONT_SCALE}
          numberOfLines={4}
        >
          {message}
        </AppText>
      </Touchable>
      {action && (
        <Touchable style={styles.action} onPress={runAction}>
          <AppText variant="button" color={colors.accentOnInverse}>
            {action.label}
          </AppText>
        </Touchable>
      )}
    </Animated.View>
  );
};

/** Shows one toast at a time, above the keyboard; a new one replaces the current one. */
export const ToastProvider = ({ children }: PropsWithChildren): ReactElement => {
  const { AvoidingView } = useServices().keyboard;
  const insets = useSafeAreaInsets();
  const [toast, setToast] = useState<Toast | null>(null);

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.message);
    const durationMs = toast.action ? ACTION_DURATION_MS : MESSAGE_DURATION_MS;
    const timer = setTimeout(() => setToast(null), durationMs);
    return () => clearTimeout(timer);
  }, [toast]);

  return (
    <ToastContext value={setToast}>
      {children}
      <AvoidingView style={styles.overlay}>
        {toast && (
          <View style={{ marginBottom: insets.bottom + BOTTOM_OFFSET }}>
            <ToastView toast={toast} onHide={() => setToast(null)} />
          </View>
        )}
      </AvoidingView>
    </ToastContext>
  );
};

const styles = StyleSheet.create({
  overlay: { ...StyleSheet.absoluteFill, justifyContent: 'flex-end', pointerEvents: 'box-none' },
  toast: { flexDirection: 'row', marginHorizontal: GUTTER, borderRadius: CONTROL_RADIUS },
  message: {
    flex: 1,
    minHeight: CONTROL_HEIGHT,
    justifyContent: 'center',
    paddingHorizontal: 18,
    paddingVertical: 12,
  },
  action: { justifyContent: 'center', paddingRight: 18, paddingLeft: 4 },
});
