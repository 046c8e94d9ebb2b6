import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { joinDetails } from '../../features/drugs/drugText';
import { useErrorMessage } from '../../shared/i18n/useErrorMessage';
import { AppText } from '../../shared/ui/AppText';
import { Button } from '../../shared/ui/Button';
import { Card } from '../../shared/ui/Card';
import { RowCard } from '../../shared/ui/RowCard';
import { SectionLabel } from '../../shared/ui/SectionLabel';

const MAX_ROW_COUNT = 5;

type RelatedCardProps<Item> = {
  title: string;
  emptyMessage: string;
  query: UseQueryResult<Item[]>;
  renderRow: (item: Item) => ReactElement;
  onShowAll: () => void;
};

/** The first rows of a list under a drug's description, with the way to the rest. */
export const RelatedCard = <Item,>({
  title,
  emptyMessage,
  query,
  renderRow,
  onShowAll,
}: RelatedCardProps<Item>): ReactElement => {
  const { t } = useTranslation();
  const getErrorMessage = useErrorMessage();
  const items = query.isSuccess ? query.data : [];
  const pendingMessage = query.isError ? getErrorMessage(query.error) : t('loading');
  return (
    <>
      <SectionLabel label={joinDetails(title, items.length > 0 && `${items.length}`)} />
      {items.length > 0 ? (
        <RowCard>
          {items.slice(0, MAX_ROW_COUNT).map(renderRow)}
          {items.length > MAX_ROW_COUNT && (
            <Button
              variant="text"
              label={t('showAll', { total: items.length })}
              onPress={onShowAll}
            />
          )}
        </RowCard>
      ) : (
        <Card>
          <AppText isSecondary>{query.isSuccess ? emptyMessage : pendingMessage}</AppText>
          {query.isError && (
            <Button variant="tinted" label={t('retry')} onPress={() => void query.refetch()} />
          )}
        </Card>
      )}
    </>
  );
};
