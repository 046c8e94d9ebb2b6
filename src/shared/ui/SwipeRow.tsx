import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { RectButton } from 'react-native-gesture-handler';
import ReanimatedSwipeable from 'react-native-gesture-handler/ReanimatedSwipeable';
import Animated, { useAnimatedStyle, type SharedValue } from 'react-native-reanimated';

import { useColors } from '../theme/ColorsContext';
import { FIXED_CONTROL_FONT_SCALE } from '../theme/typography';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { RowContent, type RowContentProps } from './RowContent';

const ACTION_WIDTH = 96;

type SwipeRowProps = Omit<RowContentProps, 'trailing'> & {
  onPress?: () => void;
  onRemove: () => void;
  /** The label of the button that removes the row without a swipe. */
  removeLabel: string;
};

/** Transparent until the swipe starts, since it would show at the rounded corner of a card. */
const RemoveAction = ({ progress }: { progress: SharedValue<number> }) => {
  const { t } = useTranslation();
  const { foreground, background } = useColors().tones.critical;
  const visibility = useAnimatedStyle(() => ({ opacity: progress.get() > 0 ? 1 : 0 }));
  return (
    <Animated.View aria-hidden style={[styles.action, { backgroundColor: background }, visibility]}>
      <Icon name="trash-2" color={foreground} />
      <AppText variant="badge" color={foreground} maxFontSizeMultiplier={FIXED_CONTROL_FONT_SCALE}>
        {t('remove')}
      </AppText>
    </Animated.View>
  );
};

/** A row that a swipe to the left removes. In a recycling list, give it the item's id as key. */
export const SwipeRow = ({
  onPress,
  onRemove,
  removeLabel,
  ...content
}: SwipeRowProps): ReactElement => {
  const colors = useColors();

  return (
    <ReanimatedSwipeable
      renderRightActions={progress => <RemoveAction progress={progress} />}
      rightThreshold={ACTION_WIDTH * 0.75}
      overshootRight={false}
      onSwipeableOpen={onRemove}
      childrenContainerStyle={[styles.row, { backgroundColor: colors.card }]}
    >
      {onPress ? (
        <RectButton
          accessible
          accessibilityRole="button"
          underlayColor={colors.text}
          onPress={onPress}
          style={styles.content}
        >
          <RowContent {...content} />
        </RectButton>
      ) : (
        <View style={styles.content}>
          <RowContent {...content} />
        </View>
      )}
      <IconButton icon="x" label={removeLabel} color={colors.secondaryText} onPress={onRemove} />
    </ReanimatedSwipeable>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingRight: 5 },
  content: { flex: 1 },
  action: { width: ACTION_WIDTH, alignItems: 'center', justifyContent: 'center', gap: 2 },
});
