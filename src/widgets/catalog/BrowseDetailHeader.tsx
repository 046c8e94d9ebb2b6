import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { getSecondaryName, type BrowseDetail } from '../../features/catalog/catalogQueries';
import { joinDetails } from '../../features/drugs/drugText';
import type { BrowseType } from '../../shared/navigation/routes';
import { CARD_GAP } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { Card } from '../../shared/ui/Card';
import { WrapRow } from '../../shared/ui/WrapRow';
import { BROWSE_APPEARANCE } from './appearance';
import { BrowseChip } from './BrowseChip';
import { RecordTitle } from './RecordTitle';

type BrowseDetailHeaderProps = { type: BrowseType; detail: BrowseDetail };

export const BrowseDetailHeader = ({ type, detail }: BrowseDetailHeaderProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const { record, parent, children } = detail;
  const hierarchy = type === 'groups' ? 'groups' : 'substances';
  const relations = [
    { label: t(`parent.${hierarchy}`), items: parent ? [parent] : [] },
    { label: t(`children.${hierarchy}`), items: children },
  ];
  return (
    <Card style={styles.card}>
      <RecordTitle
        avatar={<Avatar {...BROWSE_APPEARANCE[type]} size={60} />}
        title={record.name}
        subtitle={joinDetails(
          getSecondaryName(record),
          t('drugCount', { count: record.drugCount }),
        )}
      />
      {relations
        .filter(({ items }) => items.length > 0)
        .map(({ label, items }) => (
          <View key={label}>
            <AppText variant="label" isSecondary>
              {label}
            </AppText>
            <WrapRow style={styles.chips}>
              {items.map(({ id, name }) => (
                <BrowseChip key={id} type={type} id={id} label={name} />
              ))}
            </WrapRow>
          </View>
        ))}
    </Card>
  );
};

const styles = StyleSheet.create({
  card: { marginBottom: CARD_GAP },
  chips: { rowGap: 0, marginTop: 2 },
});
