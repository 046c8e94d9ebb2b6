import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { Drug } from '../../features/catalog/types';
import { bindUnits, formatForms, formatManufacturer } from '../../features/drugs/drugText';
import { formatReviewDate } from '../../features/drugs/shareText';
import { AppText } from '../../shared/ui/AppText';
import { Badge } from '../../shared/ui/Badge';
import { Card } from '../../shared/ui/Card';
import { Chip } from '../../shared/ui/Chip';
import { WrapRow } from '../../shared/ui/WrapRow';
import { BrowseChip } from '../catalog/BrowseChip';
import { DrugAvatar } from '../catalog/DrugAvatar';
import { RecordTitle } from '../catalog/RecordTitle';
import { RiskTile } from './RiskTile';

/** Keeps the dosing within reach for a drug of many substances. */
const COLLAPSED_SUBSTANCE_COUNT = 4;

type DrugSummaryCardProps = {
  drug: Drug;
  /** Disables the links, for a preview whose references may be drafts. */
  isPreview: boolean;
  onRiskPress: () => void;
};

export const DrugSummaryCard = ({
  drug,
  isPreview,
  onRiskPress,
}: DrugSummaryCardProps): ReactElement => {
  const { t, i18n } = useTranslation('catalog');
  const [isExpanded, setIsExpanded] = useState(false);
  const substances = isExpanded
    ? drug.substances
    : drug.substances.slice(0, COLLAPSED_SUBSTANCE_COUNT);
  const hiddenSubstanceCount = drug.substances.length - substances.length;
  return (
    <Card>
      <RecordTitle
        avatar={<DrugAvatar id={drug.id} name={drug.tradeName} size={60} />}
        title={drug.tradeName}
        subtitle={drug.latinName}
      />
      <WrapRow style={[styles.chips, isPreview && styles.inert]}>
        {substances.map(({ id, name }) => (
          <BrowseChip key={id} type="substances" id={id} label={name} />
        ))}
        {hiddenSubstanceCount > 0 && (
          <Chip
            tone="teal"
            trailingIcon="chevron-down"
            label={t('detail.moreSubstances', { hiddenSubstanceCount })}
            onPress={() => setIsExpanded(true)}
          />
        )}
        {drug.groups.map(({ id, name }) => (
          <BrowseChip key={id} type="groups" id={id} label={name} />
        ))}
        {drug.manufacturer.name !== '' && (
          <BrowseChip
            type="manufacturers"
            id={drug.manufacturer.id}
            label={formatManufacturer(drug)}
          />
        )}
      </WrapRow>
      <View>
        {formatForms(drug, ' · ').map(line => (
          <AppText key={line} selectable>
            {bindUnits(line)}
          </AppText>
        ))}
      </View>
      <WrapRow>
        {drug.prescriptionOnly ? (
          <Badge tone="amber" icon="file-pen-line" label={t('detail.prescriptionOnly')} />
        ) : (
          <Badge tone="gray" label={t('detail.overTheCounter')} />
        )}
        <AppText variant="caption" isSecondary>
          {formatReviewDate(t, i18n.language, drug)}
        </AppText>
      </WrapRow>
      <WrapRow>
        <RiskTile period="pregnancy" risk={drug.pregnancyRisk} onPress={onRiskPress} />
        <RiskTile period="lactation" risk={drug.lactationRisk} onPress={onRiskPress} />
      </WrapRow>
    </Card>
  );
};

const styles = StyleSheet.create({
  chips: { rowGap: 0, marginVertical: -4 },
  inert: { pointerEvents: 'none' },
});
