import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { Drug } from '../../features/catalog/types';
import { DRUG_PARAMETERS, type DrugParameter } from '../../features/drugs/drugText';
import type { DescriptionMatch } from '../../features/drugs/useFindInDescription';
import { useColors } from '../../shared/theme/ColorsContext';
import { CARD_GAP } from '../../shared/theme/metrics';
import { ChipStrip } from '../../shared/ui/ChipStrip';
import { RowCard } from '../../shared/ui/RowCard';
import { ScreenScrollView } from '../../shared/ui/Screen';
import { DrugSummaryCard } from './DrugSummaryCard';
import { ParameterSection } from './ParameterSection';
import { useSectionScroll } from './useSectionScroll';

const SCROLL_EVENT_INTERVAL_MS = 100;
const CHIP_BAR_HEIGHT = 60;
/** Keeps a few lines visible above a find-in-page match. */
const MATCH_CONTEXT_HEIGHT = 70;
const MAIN_PARAMETERS = [
  'indications',
  'dosing',
  'pregnancyLactation',
  'contraindications',
  'sideEffects',
] as const;
const RELATED_SECTIONS = ['interactions', 'sameSubstances'] as const;

type DrugDescriptionViewProps = {
  drug: Drug;
  /** The cards under the description. The editor's preview has none, and no working links. */
  relatedCards?: Record<(typeof RELATED_SECTIONS)[number], ReactNode>;
  matches?: DescriptionMatch[];
  activeMatch?: DescriptionMatch;
  onScroll?: (offset: number) => void;
};

export const DrugDescriptionView = ({
  drug,
  relatedCards,
  matches = [],
  activeMatch,
  onScroll,
}: DrugDescriptionViewProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const colors = useColors();
  const [openParameters, setOpenParameters] = useState<string[]>(['indications', 'dosing']);
  const relatedSections = relatedCards ? RELATED_SECTIONS : [];
  const jumpSections = [...MAIN_PARAMETERS, ...relatedSections] as const;
  const {
    scrollRef,
    bodyRef,
    onBodyLayout,
    setSectionView,
    currentSection,
    jumpToSection,
    scrollToView,
    trackScrollOffset,
  } = useSectionScroll(jumpSections, CHIP_BAR_HEIGHT);

  const setIsOpen = (parameter: string, isOpen: boolean) =>
    setOpenParameters(current => [
      ...current.filter(other => other !== parameter),
      ...(isOpen ? [parameter] : []),
    ]);

  const openSection = (section: typeof currentSection) => {
    setIsOpen(section, true);
    jumpToSection(section);
  };

  const renderAnchor = (section: string, content: ReactNode) => (
    <View key={section} collapsable={false} ref={view => setSectionView(section, view)}>
      {content}
    </View>
  );

  const renderSection = (parameter: DrugParameter) => {
    const sectionMatches = matches.filter(match => match.parameter === parameter);
    const isOpen = openParameters.includes(parameter);
    return renderAnchor(
      parameter,
      <ParameterSection
        drug={drug}
        parameter={parameter}
        isOpen={isOpen || sectionMatches.length > 0}
        onToggle={() => setIsOpen(parameter, !isOpen)}
        matches={sectionMatches}
        activeMatch={activeMatch}
        onActiveMatch={(paragraph, heightFraction) => {
          setIsOpen(parameter, true);
          scrollToView(paragraph, heightFraction, MATCH_CONTEXT_HEIGHT);
        }}
      />,
    );
  };

  return (
    <ScreenScrollView
      ref={scrollRef}
      stickyHeaderIndices={[1]}
      scrollEventThrottle={SCROLL_EVENT_INTERVAL_MS}
      onScroll={({ nativeEvent: { contentOffset } }) => {
        trackScrollOffset(contentOffset.y);
        onScroll?.(contentOffset.y);
      }}
    >
      <DrugSummaryCard
        drug={drug}
        isPreview={!relatedCards}
        onRiskPress={() => openSection('pregnancyLactation')}
      />
      <View style={{ backgroundColor: colors.page }}>
        <View style={styles.chipBar}>
          <ChipStrip
            options={jumpSections.map(value => ({ value, label: t(`jump.${value}`) }))}
            selectedValue={currentSection}
            onSelect={openSection}
          />
        </View>
      </View>
      <View ref={bodyRef} style={styles.body} onLayout={onBodyLayout}>
        <RowCard>{DRUG_PARAMETERS.map(renderSection)}</RowCard>
        {relatedSections.map(section => renderAnchor(section, relatedCards?.[section]))}
      </View>
    </ScreenScrollView>
  );
};

const styles = StyleSheet.create({
  chipBar: { minHeight: CHIP_BAR_HEIGHT, justifyContent: 'center' },
  body: { gap: CARD_GAP / 2 },
});
