import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type ScrollView } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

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

type JumpTarget = (typeof MAIN_PARAMETERS)[number] | 'interactions' | 'sameSubstances';

type DrugDescriptionViewProps = {
  drug: Drug;
  /** The cards under the description. The editor's preview has none, and no working links. */
  relatedCards?: Record<'interactions' | 'sameSubstances', ReactNode>;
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
  const isMotionReduced = useReducedMotion();
  const [openParameters, setOpenParameters] = useState<string[]>(['indications', 'dosing']);
  const [selectedTarget, setSelectedTarget] = useState<JumpTarget>('indications');
  const scrollRef = useRef<ScrollView>(null);
  const bodyRef = useRef<View>(null);
  const bodyTopRef = useRef(0);
  const targetViewsRef = useRef<Partial<Record<string, View | null>>>({});

  /** Waits one frame, so that a section opened by the same action has its height. */
  const scrollToView = (view: View | null | undefined, heightFraction = 0, margin = 0) =>
    requestAnimationFrame(() => {
      if (!bodyRef.current) return;
      view?.measureLayout(bodyRef.current, (_left, top, _width, height) => {
        const y = bodyTopRef.current + top + height * heightFraction - CHIP_BAR_HEIGHT - margin;
        scrollRef.current?.scrollTo({ y, animated: !isMotionReduced });
      });
    });

  const setIsOpen = (parameter: string, isOpen: boolean) =>
    setOpenParameters(current => [
      ...current.filter(other => other !== parameter),
      ...(isOpen ? [parameter] : []),
    ]);

  const jumpToTarget = (target: JumpTarget) => {
    setSelectedTarget(target);
    setIsOpen(target, true);
    scrollToView(targetViewsRef.current[target]);
  };

  const renderTarget = (target: string, content: ReactNode) => (
    <View
      key={target}
      collapsable={false}
      ref={view => {
        targetViewsRef.current[target] = view;
      }}
    >
      {content}
    </View>
  );

  const renderSection = (parameter: DrugParameter) => {
    const sectionMatches = matches.filter(match => match.parameter === parameter);
    const isOpen = openParameters.includes(parameter);
    return renderTarget(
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

  const relatedTargets = Object.keys(relatedCards ?? {}) as ('interactions' | 'sameSubstances')[];
  const jumpOptions = [...MAIN_PARAMETERS, ...relatedTargets].map(value => ({
    value,
    label: t(`jump.${value}`),
  }));
  return (
    <ScreenScrollView
      ref={scrollRef}
      stickyHeaderIndices={[1]}
      scrollEventThrottle={100}
      onScroll={event => onScroll?.(event.nativeEvent.contentOffset.y)}
    >
      <DrugSummaryCard
        drug={drug}
        isPreview={!relatedCards}
        onRiskPress={() => jumpToTarget('pregnancyLactation')}
      />
      <View style={{ backgroundColor: colors.page }}>
        <View style={styles.chipBar}>
          <ChipStrip options={jumpOptions} selectedValue={selectedTarget} onSelect={jumpToTarget} />
        </View>
      </View>
      <View
        ref={bodyRef}
        style={styles.body}
        onLayout={event => (bodyTopRef.current = event.nativeEvent.layout.y)}
      >
        <RowCard>{DRUG_PARAMETERS.map(renderSection)}</RowCard>
        {relatedTargets.map(target => renderTarget(target, relatedCards?.[target]))}
      </View>
    </ScreenScrollView>
  );
};

const styles = StyleSheet.create({
  chipBar: { minHeight: CHIP_BAR_HEIGHT, justifyContent: 'center' },
  body: { gap: CARD_GAP / 2 },
});
