import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { DrugMatch } from '../../features/catalog/types';
import { findMatchRanges } from '../../features/search/highlights';
import { AppText } from '../../shared/ui/AppText';
import { MatchText } from '../catalog/MatchText';

/** Shows why a drug matched when its title and substances do not: the indication or the Latin name. */
export const MatchDetails = ({
  drug,
  query,
}: {
  drug: DrugMatch;
  query: string;
}): ReactElement | null => {
  const { t } = useTranslation('catalog');
  const isIndicationMatch = drug.matchedField === 'indication';
  const isLatinNameMatch =
    drug.matchedField === 'name' && findMatchRanges(drug.tradeName, query).length === 0;
  const indicationText = drug.indicationExcerpt
    ? t('search.indicationExcerpt', { excerpt: drug.indicationExcerpt })
    : t('search.matchesIndication');
  const text = (isIndicationMatch && indicationText) || (isLatinNameMatch && drug.latinName);
  if (!text) return null;
  return (
    <AppText variant="caption" numberOfLines={2}>
      <MatchText text={text} query={query} />
    </AppText>
  );
};
