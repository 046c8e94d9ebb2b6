import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { EmptyState } from '../../shared/ui/EmptyState';
import { ScreenScrollView } from '../../shared/ui/Screen';

export const NoLongerListed = (): ReactElement => {
  const { t } = useTranslation('catalog');
  return (
    <ScreenScrollView>
      <EmptyState
        icon="archive-x"
        tone="gray"
        title={t('noLongerListed')}
        message={t('noLongerListedHint')}
      />
    </ScreenScrollView>
  );
};
