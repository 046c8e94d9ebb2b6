import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import { CONTROL_HEIGHT, CONTROL_RADIUS, GUTTER } from '../theme/metrics';
import { AppText } from './AppText';

export type FieldFrameProps = PropsWithChildren<{
  label?: string;
  hint?: string;
  errorMessage?: string;
  isFocused?: boolean;
  /** Uses the card color, for a field that stands on the page and not in a card. */
  isOnPage?: boolean;
}>;

/** The pill around any form control, with its label above and its error or hint below. */
export const FieldFrame = ({
  label,
  hint,
  errorMessage,
  isFocused = false,
  isOnPage = false,
  children,
}: FieldFrameProps): ReactElement => {
  const colors = useColors();
  const backgroundColor = isOnPage ? colors.card : colors.field;
  const focusColor = isFocused ? colors.accent : backgroundColor;
  const note = errorMessage ?? hint;
  return (
    <View style={styles.container}>
      {label !== undefined && (
        <AppText variant="caption" isSecondary style={styles.caption}>
          {label}
        </AppText>
      )}
      <View
        style={[
          styles.pill,
          { backgroundColor, borderColor: errorMessage ? colors.danger : focusColor },
        ]}
      >
        {children}
      </View>
      {note !== undefined && (
        <AppText
          variant="caption"
          role={errorMessage ? 'alert' : undefined}
          color={errorMessage ? colors.danger : colors.secondaryText}
          style={styles.caption}
        >
          {note}
        </AppText>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: 5 },
  caption: { paddingHorizontal: GUTTER },
  pill: {
    minHeight: CONTROL_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: CONTROL_RADIUS,
    borderWidth: 2,
    paddingLeft: GUTTER - 2,
    gap: 10,
  },
});
