import type { ReactElement, ReactNode } from 'react';

import type { DrugListItem } from '../../features/catalog/types';
import { formatDrugSubtitle, formatManufacturer } from '../../features/drugs/drugText';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { AppText } from '../../shared/ui/AppText';
import { ListRow } from '../../shared/ui/ListRow';
import { DrugAvatar } from './DrugAvatar';
import { MatchText } from './MatchText';

type DrugRowProps = {
  drug: DrugListItem;
  /** Set it where another row has the same trade name. */
  showsManufacturer: boolean;
  query?: string;
  details?: ReactNode;
  trailing?: ReactNode;
  /** Replaces opening the drug. */
  onPress?: () => void;
};

export const DrugRow = ({
  drug,
  showsManufacturer,
  query,
  details,
  trailing,
  onPress,
}: DrugRowProps): ReactElement => {
  const navigation = useAppNavigation();
  return (
    <ListRow
      leading={<DrugAvatar id={drug.id} name={drug.tradeName} />}
      title={<MatchText text={drug.tradeName} query={query} />}
      subtitle={<MatchText text={formatDrugSubtitle(drug)} query={query} />}
      details={
        <>
          {showsManufacturer && (
            <AppText variant="caption" numberOfLines={2}>
              {formatManufacturer(drug)}
            </AppText>
          )}
          {details}
        </>
      }
      trailing={trailing}
      onPress={onPress ?? (() => navigation.push('DrugDetail', { drugId: drug.id }))}
    />
  );
};
