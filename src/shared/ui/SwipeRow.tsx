import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { RectButton } from 'react-native-gesture-handler';
import ReanimatedSwipeable from 'react-native-gesture-handler/ReanimatedSwipeable';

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

/** A row that a swipe to the left removes. In a recycling list, give it the item's id as key. */
export const SwipeRow = ({
  onPress,
  onRemove,
  removeLabel,
  ...content
}: SwipeRowProps): ReactElement => {
  const { t } = useTranslation();
  const colors = useColors();
  const { foreground, background } = colors.tones.critical;

  const renderAction = () => (
    <View aria-hidden style={[styles.action, { backgroundColor: background }]}>
      <Icon name="trash-2" color={foreground} />
      <AppText variant="badge" color={foreground} maxFontSizeMultiplier={FIXED_CONTROL_FONT_SCALE}>
        {t('remove')}
      </AppText>
    </View>
  );

  return (
    <ReanimatedSwipeable
      renderRightActions={renderAction}
      rightThreshold={ACTION_WIDTH * 0.75}
      overshootRight={false}
      onSwipeableOpen={onRemove}
      childrenContainerStyle={[styles.row, { backgroundColor: colors.card }]}
    >
      {onPress ? (
        <RectButton onPress={onPress} accessibilityRole="button" style={styles.content}>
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
