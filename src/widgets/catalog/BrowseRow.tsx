import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { getSecondaryName, type BrowseItem } from '../../features/catalog/catalogQueries';
import { joinDetails } from '../../features/drugs/drugText';
import type { BrowseType } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { Avatar } from '../../shared/ui/Avatar';
import { ListRow } from '../../shared/ui/ListRow';
import { BROWSE_APPEARANCE } from './appearance';
import { MatchText } from './MatchText';

type BrowseRowProps = {
  type: BrowseType;
  item: BrowseItem;
  query?: string;
  details?: ReactNode;
  trailing?: ReactNode;
  /** Replaces opening the record. */
  onPress?: () => void;
};

export const BrowseRow = ({
  type,
  item,
  query,
  onPress,
  ...rowProps
}: BrowseRowProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const navigation = useAppNavigation();
  const subtitle = joinDetails(getSecondaryName(item), t('drugCount', { count: item.drugCount }));
  return (
    <ListRow
      leading={<Avatar {...BROWSE_APPEARANCE[type]} />}
      title={<MatchText text={item.name} query={query} />}
      subtitle={<MatchText text={subtitle} query={query} />}
      onPress={onPress ?? (() => navigation.push('BrowseDetail', { type, id: item.id }))}
      {...rowProps}
    />
  );
};
