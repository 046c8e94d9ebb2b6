import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { GUTTER } from '../../shared/theme/metrics';
import { FIXED_CONTROL_FONT_SCALE } from '../../shared/theme/typography';
import { AppText } from '../../shared/ui/AppText';
import type { Option } from '../../shared/ui/ChipStrip';
import { Icon, type IconName } from '../../shared/ui/Icon';
import { Select } from '../../shared/ui/Select';

type SelectRowProps<Value> = {
  icon: IconName;
  title: string;
  options: Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
};

/** A settings row that opens a dropdown. A value that is not an option is shown as it is. */
export const SelectRow = <Value extends string>({
  icon,
  title,
  options,
  value,
  onChange,
}: SelectRowProps<Value>): ReactElement => (
  <View style={styles.row}>
    <Select
      isRow
      label={`${title}: ${options.find(option => option.value === value)?.label ?? value}`}
      placeholder={value}
      options={options}
      value={value}
      onChange={onChange}
      leading={
        <View style={styles.leading}>
          <Icon name={icon} />
          <AppText
            variant="row"
            maxFontSizeMultiplier={FIXED_CONTROL_FONT_SCALE}
            style={styles.title}
          >
            {title}
          </AppText>
        </View>
      }
      style={styles.select}
    />
  </View>
);

const styles = StyleSheet.create({
  row: { flexDirection: 'row', paddingHorizontal: GUTTER },
  select: { paddingRight: 0 },
  leading: {
    minHeight: 56,
    maxWidth: '65%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    marginRight: 8,
  },
  title: { flexShrink: 1 },
});
