import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { EmptyState } from '../../shared/ui/EmptyState';

export const NothingFound = ({ children }: PropsWithChildren): ReactElement => {
  const { t } = useTranslation('catalog');
  return (
    <EmptyState
      icon="search-x"
      title={t('search.nothingFound')}
      message={t('search.nothingFoundHint')}
    >
      {children}
    </EmptyState>
  );
};
