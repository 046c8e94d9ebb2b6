import type { ReactElement, ReactNode } from 'react';
import {
  Keyboard,
  Platform,
  StatusBar,
  StyleSheet,
  View,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { Dropdown } from 'react-native-element-dropdown';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useColors } from '../theme/ColorsContext';
import { CONTROL_HEIGHT, GUTTER, MIN_TOUCH_SIZE, PANEL_RADIUS } from '../theme/metrics';
import { FIXED_CONTROL_FONT_SCALE, MAX_FONT_SCALE, TYPOGRAPHY } from '../theme/typography';
import { AppText } from './AppText';
import type { Option } from './ChipStrip';
import { Icon } from './Icon';
import { VoiceOverSelect, type SelectionProps } from './VoiceOverSelect';

/** A longer menu ends on half an option, which shows that it scrolls. */
const MAX_MENU_HEIGHT = CONTROL_HEIGHT * 8.5;
/** The library adds Android's status bar to a position that, edge to edge, already includes it. */
const MENU_OFFSET = -(StatusBar.currentHeight ?? 0);

type SelectProps<Value> = SelectionProps<Value> & {
  placeholder: string;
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
  const insets = useSafeAreaInsets();
  const placeholderStyle = [
    TYPOGRAPHY.input,
    isRow && styles.rowValue,
    { color: colors.secondaryText },
  ];
  const dropdown = (
    <Dropdown
      data={options}
      labelField="label"
      valueField="value"
      value={value}
      placeholder={placeholder}
      accessibilityLabel={label}
      autoScroll={false}
      maxHeight={MAX_MENU_HEIGHT}
      onFocus={Keyboard.dismiss}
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
      selectedTextProps={{
        numberOfLines: isRow ? 2 : 1,
        maxFontSizeMultiplier: isRow ? FIXED_CONTROL_FONT_SCALE : MAX_FONT_SCALE,
      }}
      containerStyle={[
        styles.menu,
        {
          backgroundColor: colors.card,
          borderColor: colors.decoration,
          marginBottom: insets.bottom,
        },
      ]}
      style={[styles.control, style]}
    />
  );
  if (Platform.OS !== 'ios') return dropdown;
  return (
    <VoiceOverSelect label={label} options={options} value={value} onChange={onChange}>
      {dropdown}
    </VoiceOverSelect>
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
  menu: {
    borderRadius: PANEL_RADIUS,
    overflow: 'hidden',
    transform: [{ translateY: MENU_OFFSET }],
  },
  option: {
    minHeight: CONTROL_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: GUTTER,
  },
  optionLabel: { flex: 1 },
});
