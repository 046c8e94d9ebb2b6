import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import {
  useCheckResult,
  type DatedCheckResult,
} from '../../features/interactions/interactionQueries';
import { buildResultText } from '../../features/interactions/resultText';
import { useIsCatalogUnconfirmed } from '../../features/replica/useIsCatalogUnconfirmed';
import { useShareText } from '../../shared/hooks/useShareText';
import type { ScreenProps } from '../../shared/navigation/routes';
import { useColors } from '../../shared/theme/ColorsContext';
import { IconButton } from '../../shared/ui/IconButton';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen, ScreenFooter } from '../../shared/ui/Screen';
import { DetailSkeleton } from '../../shared/ui/Skeleton';
import { StackHeader } from '../../shared/ui/StackHeader';
import { FindingList } from '../../widgets/interactions/FindingList';
import { SaveCheckButton } from '../../widgets/saved-checks/SaveCheckButton';

export const CheckResultScreen = ({ route }: ScreenProps<'CheckResult'>): ReactElement => {
  const { items } = route.params;
  const { t, i18n } = useTranslation('interactions');
  const colors = useColors();
  const shareText = useShareText();
  const isUnconfirmed = useIsCatalogUnconfirmed();

  const shareResult = (result: DatedCheckResult) =>
    void shareText(buildResultText(t, i18n.language, { items, result, isUnconfirmed }));

  return (
    <Screen>
      <StackHeader title={t('result.title')} />
      <QueryView
        query={useCheckResult(items)}
        skeleton={<DetailSkeleton />}
        offlineTitle={t('result.connectToCheck')}
      >
        {result => (
          <>
            <FindingList result={result} />
            <ScreenFooter>
              <SaveCheckButton items={items} />
              <IconButton
                icon="share"
                label={t('result.share')}
                backgroundColor={colors.field}
                onPress={() => shareResult(result)}
              />
            </ScreenFooter>
          </>
        )}
      </QueryView>
    </Screen>
  );
};
