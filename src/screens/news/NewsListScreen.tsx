import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Screen } from '../../shared/ui/Screen';
import { TabHeader } from '../../shared/ui/TabHeader';

export const NewsListScreen = (): ReactElement => {
  const { t } = useTranslation();
  return (
    <Screen>
      <TabHeader title={t('tab.News')} />
    </Screen>
  );
};
