import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';

import { selectIsSignedIn } from '../../features/session/sessionSlice';
import { useListStatus } from '../../features/write-queue/useListStatus';
import { selectUserData } from '../../features/write-queue/writeQueueSlice';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';
import { RowCard } from '../../shared/ui/RowCard';
import { SectionLabel } from '../../shared/ui/SectionLabel';
import { ListSyncBanner } from '../account/ListSyncBanner';
import { SavedCheckActionsSheet } from './SavedCheckActionsSheet';
import { SavedCheckRow } from './SavedCheckRow';

const PAGE_SIZE = 20;

const EmptyCard = () => {
  const { t } = useTranslation(['favorites', 'common']);
  const { isFetched, isUnconfirmed, refreshList } = useListStatus('savedChecks');
  if (isFetched || !isUnconfirmed) {
    return (
      <Card>
        <AppText isSecondary>{t(isFetched ? 'checks.empty' : 'common:loading')}</AppText>
      </Card>
    );
  }
  return (
    <Card>
      <AppText isSecondary>{t('checks.loadFailed')}</AppText>
      <Button
        variant="tinted"
        icon="refresh-cw"
        label={t('common:retry')}
        onPress={() => void refreshList()}
      />
    </Card>
  );
};

/** The section under the current check. Renders nothing for a guest. */
export const SavedCheckList = (): ReactElement | null => {
  const { t } = useTranslation('favorites');
  const isSignedIn = useSelector(selectIsSignedIn);
  const { savedChecks } = useSelector(selectUserData);
  const [visibleCount, setVisibleCount] = useState(PAGE_SIZE);
  const [selectedId, setSelectedId] = useState<string | null>(null);
  const selectedCheck = savedChecks.find(({ id }) => id === selectedId);

  if (!isSignedIn) return null;
  return (
    <>
      <SectionLabel label={t('checks.title')} />
      {savedChecks.length === 0 ? (
        <EmptyCard />
      ) : (
        <>
          <ListSyncBanner list="savedChecks" />
          <RowCard>
            {savedChecks.slice(0, visibleCount).map(check => (
              <SavedCheckRow
                key={check.id}
                check={check}
                onOpenActions={() => setSelectedId(check.id)}
              />
            ))}
            {savedChecks.length > visibleCount && (
              <Button
                variant="text"
                label={t('checks.showMore')}
                onPress={() => setVisibleCount(visibleCount + PAGE_SIZE)}
              />
            )}
          </RowCard>
        </>
      )}
      {selectedCheck && (
        <SavedCheckActionsSheet check={selectedCheck} onClose={() => setSelectedId(null)} />
      )}
    </>
  );
};
