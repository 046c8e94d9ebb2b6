import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/ColorsContext';
import type { Option } from './ChipStrip';
import { Icon } from './Icon';
import { RowContent } from './RowContent';
import { Sheet } from './Sheet';
import { Touchable } from './Touchable';

export type SelectionProps<Value> = {
  label: string;
  options: Option<Value>[];
  value: Value | null;
  onChange: (value: Value) => void;
};

/**
 * Opens the options in a sheet when VoiceOver activates the dropdown in children. The dropdown's
 * menu is inside an accessible backdrop, so VoiceOver cannot reach a single option of it.
 */
export const VoiceOverSelect = <Value extends string>({
  label,
  options,
  value,
  onChange,
  children,
}: PropsWithChildren<SelectionProps<Value>>): ReactElement => {
  const colors = useColors();
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  const selectOption = (option: Option<Value>) => {
    setIsSheetOpen(false);
    onChange(option.value);
  };

  return (
    <>
      <View
        accessible
        role="button"
        aria-label={label}
        aria-valuetext={options.find(option => option.value === value)?.label}
        onAccessibilityTap={() => setIsSheetOpen(true)}
        style={styles.control}
      >
        {children}
      </View>
      {isSheetOpen && (
        <Sheet hasRows title={label} onClose={() => setIsSheetOpen(false)}>
          {options.map(option => (
            <Touchable
              key={option.value}
              aria-selected={option.value === value}
              onPress={() => selectOption(option)}
            >
              <RowContent
                title={option.label}
                trailing={option.value === value && <Icon name="check" color={colors.accent} />}
              />
            </Touchable>
          ))}
        </Sheet>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  control: { flex: 1, flexDirection: 'row' },
});
