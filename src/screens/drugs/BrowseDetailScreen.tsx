import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useBrowseDetail, type BrowseDetail } from '../../features/catalog/catalogQueries';
import type { BrowseType, ScreenProps } from '../../shared/navigation/routes';
import { CARD_GAP, GUTTER } from '../../shared/theme/metrics';
import { EmptyState } from '../../shared/ui/EmptyState';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen, ScreenFooter } from '../../shared/ui/Screen';
import { SegmentedControl } from '../../shared/ui/SegmentedControl';
import { StackHeader } from '../../shared/ui/StackHeader';
import { BrowseDetailHeader } from '../../widgets/catalog/BrowseDetailHeader';
import { CatalogStatusBanner } from '../../widgets/catalog/CatalogStatusBanner';
import { DrugList } from '../../widgets/catalog/DrugList';
import { NoLongerListed } from '../../widgets/catalog/NoLongerListed';
import { AddToCheckButton } from '../../widgets/interactions/AddToCheckButton';
import { RecordedInteractionList } from '../../widgets/interactions/RecordedInteractionList';

const SUBSTANCE_TABS = ['drugs', 'interactions'] as const;

const BrowseDetailContent = ({ type, detail }: { type: BrowseType; detail: BrowseDetail }) => {
  const { t } = useTranslation('catalog');
  const { record, drugs } = detail;
  const isSubstance = type === 'substances';
  const [tab, setTab] = useState<(typeof SUBSTANCE_TABS)[number]>(
    isSubstance && drugs.length === 0 ? 'interactions' : 'drugs',
  );

  const header = (
    <>
      <BrowseDetailHeader type={type} detail={detail} />
      {isSubstance && (
        <View style={styles.tabs}>
          <SegmentedControl
            options={SUBSTANCE_TABS.map(value => ({ value, label: t(`substanceTab.${value}`) }))}
            selectedValue={tab}
            onSelect={setTab}
          />
        </View>
      )}
    </>
  );

  return (
    <>
      <CatalogStatusBanner />
      {tab === 'drugs' ? (
        <DrugList
          drugs={drugs}
          ListHeaderComponent={header}
          ListEmptyComponent={<EmptyState icon="pill" title={t('noDrugs')} />}
        />
      ) : (
        <RecordedInteractionList substanceIds={[record.id]} header={header} />
      )}
      {isSubstance && (
        <ScreenFooter>
          <AddToCheckButton item={{ type: 'substance', refId: record.id, name: record.name }} />
        </ScreenFooter>
      )}
    </>
  );
};

/** The page of a group, a substance or a manufacturer. */
export const BrowseDetailScreen = ({ route }: ScreenProps<'BrowseDetail'>): ReactElement => {
  const { type, id } = route.params;
  const { t } = useTranslation('catalog');
  return (
    <Screen>
      <StackHeader title={t(`type.${type}`)} />
      <QueryView query={useBrowseDetail(type, id)}>
        {detail =>
          detail ? <BrowseDetailContent type={type} detail={detail} /> : <NoLongerListed />
        }
      </QueryView>
    </Screen>
  );
};

const styles = StyleSheet.create({
  tabs: { marginHorizontal: GUTTER, marginBottom: CARD_GAP },
});
