import { useContext, type PropsWithChildren, type ReactElement, type Ref } from 'react';
import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { ScrollView, StyleSheet, View, type ScrollViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useServices } from '../services/ServicesContext';
import { useColors } from '../theme/ColorsContext';
import { CARD_GAP, GUTTER } from '../theme/metrics';
import { TapGuard } from './TapGuard';

/** The home indicator's height, unless the tab bar covers it. */
const useBottomInset = (): number => {
  const { bottom } = useSafeAreaInsets();
  return useContext(BottomTabBarHeightContext) === undefined ? bottom : 0;
};

export const useScrollEndPadding = (): number => useBottomInset() + GUTTER;

type ScreenProps = PropsWithChildren<{
  /** Leaves keyboard avoidance to a ScreenScrollView with `hasForm`. */
  hasForm?: boolean;
}>;

/** The page: clear of the status bar, and above the keyboard. */
export const Screen = ({ hasForm = false, children }: ScreenProps): ReactElement => {
  const { AvoidingView } = useServices().keyboard;
  const Content = hasForm ? View : AvoidingView;
  const { top } = useSafeAreaInsets();
  return (
    <View style={[styles.fill, { paddingTop: top, backgroundColor: useColors().page }]}>
      <Content style={styles.fill}>{children}</Content>
    </View>
  );
};

type ScreenScrollViewProps = ScrollViewProps & { hasForm?: boolean; ref?: Ref<ScrollView> };

export const ScreenScrollView = ({
  hasForm = false,
  contentContainerStyle,
  ...scrollViewProps
}: ScreenScrollViewProps): ReactElement => {
  const { AwareScrollView } = useServices().keyboard;
  const Container = hasForm ? AwareScrollView : ScrollView;
  const paddingBottom = useScrollEndPadding();
  return (
    <Container
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.content, { paddingBottom }, contentContainerStyle]}
      {...scrollViewProps}
    />
  );
};

/** The screen's main actions, in a row under its content. */
export const ScreenFooter = ({ children }: PropsWithChildren): ReactElement => {
  const colors = useColors();
  const paddingBottom = Math.max(useBottomInset(), CARD_GAP);
  return (
    <TapGuard
      style={[
        styles.footer,
        { paddingBottom, backgroundColor: colors.card, borderColor: colors.field },
      ]}
    >
      {children}
    </TapGuard>
  );
};

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { flexGrow: 1 },
  footer: {
    flexDirection: 'row',
    gap: 8,
    borderTopWidth: 1,
    paddingHorizontal: GUTTER,
    paddingTop: CARD_GAP,
  },
});
