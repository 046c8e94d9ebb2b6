import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { CatalogOverview } from '../../features/catalog/types';
import type { BrowseType } from '../../shared/navigation/routes';
import { useAppNavigation } from '../../shared/navigation/useAppNavigation';
import { useColors } from '../../shared/theme/ColorsContext';
import { GUTTER, PANEL_RADIUS } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Avatar } from '../../shared/ui/Avatar';
import { Touchable } from '../../shared/ui/Touchable';
import { BROWSE_APPEARANCE } from './appearance';

const BrowseTile = ({ type, count }: { type: BrowseType; count: number }) => {
  const { t } = useTranslation('catalog');
  const navigation = useAppNavigation();
  return (
    <Touchable
      onPress={() => navigation.push('BrowseList', { type })}
      style={[styles.tile, { backgroundColor: useColors().card }]}
    >
      <AppText variant="chip" style={styles.label}>
        {t(`browse.${type}`)}
      </AppText>
      <View style={styles.summary}>
        <Avatar {...BROWSE_APPEARANCE[type]} size={32} />
        <AppText variant="caption" isSecondary>
          {count > 0 ? count : ''}
        </AppText>
      </View>
    </Touchable>
  );
};

export const BrowseTiles = ({ overview }: { overview: CatalogOverview }): ReactElement => (
  <View style={styles.tiles}>
    <BrowseTile type="groups" count={overview.groupCount} />
    <BrowseTile type="substances" count={overview.substanceCount} />
    <BrowseTile type="manufacturers" count={overview.manufacturerCount} />
  </View>
);

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: 6, paddingHorizontal: GUTTER },
  // Reversed so that a screen reader announces the label before the count.
  tile: {
    flexGrow: 1,
    flexDirection: 'column-reverse',
    gap: 10,
    borderRadius: PANEL_RADIUS,
    paddingHorizontal: 9,
    paddingVertical: 12,
  },
  summary: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: 4 },
  label: { fontSize: 13, letterSpacing: -0.2 },
});
