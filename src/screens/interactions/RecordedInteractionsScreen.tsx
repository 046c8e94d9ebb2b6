import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { ScreenProps } from '../../shared/navigation/routes';
import { Screen } from '../../shared/ui/Screen';
import { StackHeader } from '../../shared/ui/StackHeader';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { RecordedInteractionList } from '../../widgets/interactions/RecordedInteractionList';

export const RecordedInteractionsScreen = ({
  route,
}: ScreenProps<'RecordedInteractions'>): ReactElement => {
  const { t } = useTranslation('interactions');
  return (
    <Screen>
      <StackHeader title={t('recorded.title')} />
      <CatalogStatusBanner />
      <RecordedInteractionList substanceIds={route.params.substanceIds} />
    </Screen>
  );
};
