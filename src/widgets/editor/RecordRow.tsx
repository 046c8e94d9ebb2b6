import type { TFunction } from 'i18next';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { formatForms, joinDetails } from '../../features/drugs/drugText';
import type { RecordListItem, RecordReference, RecordType } from '../../features/editor/types';
import { formatShortDate } from '../../shared/i18n/dates';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { ListRow } from '../../shared/ui/ListRow';
import { WrapRow } from '../../shared/ui/WrapRow';
import { DrugAvatar } from '../catalog/DrugAvatar';
import { FindingBadge } from '../interactions/FindingBadge';
import { RECORD_APPEARANCE } from './appearance';
import { StatusBadge } from './StatusBadge';

type RecordRowProps = {
  type: RecordType;
  item: RecordListItem | RecordReference;
  onPress: () => void;
  trailing?: ReactNode;
};

const formatSubtitle = (t: TFunction<['editor', 'news']>, item: RecordRowProps['item']): string => {
  if ('type' in item) return t(`type.${item.type}`);
  const joinNames = (type: RecordType) =>
    item.references
      .filter(reference => reference.type === type)
      .map(({ name }) => name)
      .join(' + ');
  if ('forms' in item) {
    return joinDetails(joinNames('manufacturers'), joinNames('substances'), ...formatForms(item));
  }
  if ('country' in item) return item.country;
  if ('category' in item) return item.category ? t(`news:category.${item.category}`) : '';
  if ('severity' in item) return '';
  return joinDetails('latinName' in item && item.latinName, item.references[0]?.name);
};

export const RecordRow = ({ type, item, onPress, trailing }: RecordRowProps): ReactElement => {
  const { t, i18n } = useTranslation(['editor', 'news']);
  return (
    <ListRow
      leading={
        type === 'drugs' ? (
          <DrugAvatar id={item.id} name={item.name} isMuted={item.status === 'withdrawn'} />
        ) : (
          <Avatar {...RECORD_APPEARANCE[type]} />
        )
      }
      title={item.name}
      subtitle={formatSubtitle(t, item)}
      details={
        <WrapRow style={styles.badges}>
          <StatusBadge status={item.status} />
          {'severity' in item && item.severity && <FindingBadge kind={item.severity} />}
          {'updatedAt' in item && (
            <AppText variant="caption" isSecondary>
              {formatShortDate(item.updatedAt, i18n.language)}
            </AppText>
          )}
        </WrapRow>
      }
      trailing={trailing}
      onPress={onPress}
    />
  );
};

const styles = StyleSheet.create({
  badges: { marginTop: 4, rowGap: 4 },
});
