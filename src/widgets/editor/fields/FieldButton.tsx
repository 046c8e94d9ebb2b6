import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { useColors } from '../../../shared/theme/ColorsContext';
import { GUTTER, MIN_TOUCH_SIZE } from '../../../shared/theme/metrics';
import { AppText } from '../../../shared/ui/AppText';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import { IconButton } from '../../../shared/ui/IconButton';
import { Touchable } from '../../../shared/ui/Touchable';

type FieldButtonProps = {
  label: string;
  /** The chosen value, or "" to show the placeholder. */
  text: string;
  placeholder: string;
  icon: IconName;
  onPress: () => void;
  onClear?: () => void;
};

/** The content of a FieldFrame whose value is chosen elsewhere. */
export const FieldButton = ({
  label,
  text,
  placeholder,
  icon,
  onPress,
  onClear,
}: FieldButtonProps): ReactElement => {
  const { t } = useTranslation('editor');
  const colors = useColors();
  const isClearable = text !== '' && onClear !== undefined;
  return (
    <>
      <Touchable
        aria-label={`${label}: ${text || placeholder}`}
        onPress={onPress}
        style={[styles.button, !isClearable && styles.endPadding]}
      >
        <AppText variant="input" isSecondary={text === ''} style={styles.text}>
          {text || placeholder}
        </AppText>
        {!isClearable && <Icon name={icon} />}
      </Touchable>
      {isClearable && (
        <IconButton
          icon="x"
          label={t('form.clear', { label })}
          color={colors.secondaryText}
          onPress={onClear}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  button: {
    flex: 1,
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
  },
  endPadding: { paddingRight: GUTTER - 2 },
  text: { flex: 1, paddingVertical: 8 },
});
