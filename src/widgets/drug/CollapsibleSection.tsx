import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../../shared/theme/ColorsContext';
import { GUTTER } from '../../shared/theme/metrics';
import { Icon, type IconName } from '../../shared/ui/Icon';
import { RowContent } from '../../shared/ui/RowContent';
import { Touchable } from '../../shared/ui/Touchable';

type CollapsibleSectionProps = PropsWithChildren<{
  icon: IconName;
  title: string;
  isOpen: boolean;
  onToggle: () => void;
}>;

export const CollapsibleSection = ({
  icon,
  title,
  isOpen,
  onToggle,
  children,
}: CollapsibleSectionProps): ReactElement => {
  const colors = useColors();
  return (
    <>
      <Touchable aria-expanded={isOpen} onPress={onToggle}>
        <RowContent
          leading={<Icon name={icon} />}
          title={title}
          trailing={
            <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} color={colors.decoration} />
          }
        />
      </Touchable>
      {isOpen && <View style={styles.body}>{children}</View>}
    </>
  );
};

const styles = StyleSheet.create({
  body: { gap: 8, paddingHorizontal: GUTTER, paddingBottom: GUTTER },
});
