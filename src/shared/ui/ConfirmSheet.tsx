import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AppText } from './AppText';
import { Button } from './Button';
import { Sheet } from './Sheet';

type ConfirmSheetProps = {
  title: string;
  message: string;
  confirmLabel: string;
  onConfirm: () => void;
  onClose: () => void;
  isDestructive?: boolean;
  isLoading?: boolean;
};

export const ConfirmSheet = ({
  title,
  message,
  confirmLabel,
  onConfirm,
  onClose,
  isDestructive = false,
  isLoading,
}: ConfirmSheetProps): ReactElement => {
  const { t } = useTranslation();
  return (
    <Sheet title={title} onClose={onClose}>
      <AppText isSecondary>{message}</AppText>
      <Button
        variant={isDestructive ? 'danger' : 'primary'}
        label={confirmLabel}
        isLoading={isLoading}
        onPress={onConfirm}
      />
      <Button variant="neutral" label={t('cancel')} onPress={onClose} />
    </Sheet>
  );
};
