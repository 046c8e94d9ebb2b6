import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { Dropdown } from 'react-native-element-dropdown';

import { useColors } from '../theme/ColorsContext';
import { CONTROL_HEIGHT, GUTTER, MIN_TOUCH_SIZE, PANEL_RADIUS } from '../theme/metrics';
import { TYPOGRAPHY } from '../theme/typography';
import { AppText } from './AppText';
import type { Option } from './ChipStrip';
import { Icon } from './Icon';

/** A longer menu ends on half an option, which shows that it scrolls. */
const MAX_MENU_HEIGHT = CONTROL_HEIGHT * 8.5;

type SelectProps<Value> = {
  label: string;
  placeholder: string;
  options: Option<Value>[];
  value: Value | null;
  onChange: (value: Value) => void;
  /** Drawn inside the tappable area, before the selected value. */
  leading?: ReactNode;
  /** Draws the selected value as the secondary text at the end of a settings row. */
  isRow?: boolean;
  style?: StyleProp<ViewStyle>;
};

/** A dropdown. In a form, put it inside a FieldFrame. */
export const Select = <Value extends string>({
  label,
  placeholder,
  options,
  value,
  onChange,
  leading,
  isRow = false,
  style,
}: SelectProps<Value>): ReactElement => {
  const colors = useColors();
  const placeholderStyle = [
    TYPOGRAPHY.input,
    isRow && styles.rowValue,
    { color: colors.secondaryText },
  ];
  return (
    <Dropdown
      data={options}
      labelField="label"
      valueField="value"
      value={value}
      placeholder={placeholder}
      accessibilityLabel={label}
      autoScroll={false}
      maxHeight={MAX_MENU_HEIGHT}
      onChange={(option: Option<Value>) => onChange(option.value)}
      renderLeftIcon={() => <>{leading}</>}
      renderRightIcon={() => (
        <Icon name="chevron-down" color={isRow ? colors.decoration : undefined} />
      )}
      renderItem={(option: Option<Value>, isSelected) => (
        <View style={styles.option}>
          <AppText variant="input" style={styles.optionLabel}>
            {option.label}
          </AppText>
          {isSelected && <Icon name="check" color={colors.accent} />}
        </View>
      )}
      activeColor={colors.tones.blue.background}
      placeholderStyle={placeholderStyle}
      selectedTextStyle={[placeholderStyle, !isRow && { color: colors.text }]}
      selectedTextProps={{ numberOfLines: isRow ? 2 : 1 }}
      containerStyle={[
        styles.menu,
        { backgroundColor: colors.card, borderColor: colors.decoration },
      ]}
      style={[styles.control, style]}
    />
  );
};

const styles = StyleSheet.create({
  control: {
    flex: 1,
    minHeight: MIN_TOUCH_SIZE,
    justifyContent: 'center',
    paddingRight: GUTTER - 2,
  },
  rowValue: { fontSize: 15, textAlign: 'right', marginRight: 8 },
  menu: { borderRadius: PANEL_RADIUS, overflow: 'hidden' },
  option: {
    minHeight: CONTROL_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: GUTTER,
  },
  optionLabel: { flex: 1 },
});
