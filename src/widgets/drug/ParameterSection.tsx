import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { View } from 'react-native';

import type { Drug } from '../../features/catalog/types';
import type { DrugParameter } from '../../features/drugs/drugText';
import { splitParagraphs, type DescriptionMatch } from '../../features/drugs/useFindInDescription';
import { AppText } from '../../shared/ui/AppText';
import { Badge } from '../../shared/ui/Badge';
import type { IconName } from '../../shared/ui/Icon';
import { WrapRow } from '../../shared/ui/WrapRow';
import { CollapsibleSection } from './CollapsibleSection';
import { DescriptionParagraph } from './DescriptionParagraph';

const PARAMETER_ICONS: Record<DrugParameter, IconName> = {
  indications: 'clipboard-list',
  dosing: 'clock',
  pregnancyLactation: 'baby',
  contraindications: 'ban',
  sideEffects: 'activity',
  specialInstructions: 'info',
  overdose: 'siren',
  composition: 'flask-conical',
  pharmacologicalAction: 'target',
  pharmacokinetics: 'chart-spline',
  indicationCodes: 'hash',
  storage: 'thermometer',
};

type ParameterSectionProps = {
  drug: Drug;
  parameter: DrugParameter;
  isOpen: boolean;
  onToggle: () => void;
  /** This section's find-in-page matches. */
  matches: DescriptionMatch[];
  activeMatch: DescriptionMatch | undefined;
  onActiveMatch: (paragraph: View, heightFraction: number) => void;
};

export const ParameterSection = ({
  drug,
  parameter,
  isOpen,
  onToggle,
  matches,
  ...paragraphProps
}: ParameterSectionProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const paragraphs = splitParagraphs(drug, parameter);
  return (
    <CollapsibleSection
      icon={PARAMETER_ICONS[parameter]}
      title={t(`parameter.${parameter}`)}
      isOpen={isOpen}
      onToggle={onToggle}
    >
      {paragraphs.length === 0 && <AppText isSecondary>{t('detail.emptySection')}</AppText>}
      {paragraphs.map((text, index) => (
        <DescriptionParagraph
          key={index}
          text={text}
          emphasizesDoses={parameter === 'dosing'}
          matches={matches.filter(match => match.paragraphIndex === index)}
          {...paragraphProps}
        />
      ))}
      {parameter === 'indications' && drug.indicationCodes.length > 0 && (
        <WrapRow>
          <Badge
            tone="gray"
            label={t('detail.icdCodes', { codes: drug.indicationCodes.join(', ') })}
          />
        </WrapRow>
      )}
    </CollapsibleSection>
  );
};
