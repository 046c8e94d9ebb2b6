import { useEffect, useRef, type PropsWithChildren, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type ScrollView } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

import {
  FORM_LAYOUTS,
  listFields,
  type FieldName,
  type SectionDefinition,
} from '../../../features/editor/formLayouts';
import { useCurrentForm } from '../../../features/editor/useRecordForm';
import { CARD_GAP, GUTTER } from '../../../shared/theme/metrics';
import { AppText } from '../../../shared/ui/AppText';
import { Button } from '../../../shared/ui/Button';
import { Card } from '../../../shared/ui/Card';
import { ScreenScrollView } from '../../../shared/ui/Screen';
import { RecordField } from '../fields/RecordField';
import { UnplacedTextCard } from '../insert/UnplacedTextCard';
import { useFormNavigation } from '../useFormNavigation';

/** Also true for another category while an event field is filled, so that no value is hidden. */
const useHasEvent = () =>
  useWatch({
    control: useCurrentForm().form.control,
    name: ['category', 'eventStart', 'eventEnd', 'eventCity'],
    compute: ([category, ...eventValues]) => category === 'conference' || eventValues.some(Boolean),
  });

/** The body of a form. It scrolls to the first refused field, and to an insert's unplaced text. */
export const FormSections = ({ children }: PropsWithChildren): ReactElement => {
  const { t } = useTranslation('editor');
  const navigation = useFormNavigation();
  const isMotionReduced = useReducedMotion();
  const { type, form, failure } = useCurrentForm();
  const hasEvent = useHasEvent();
  const scrollRef = useRef<ScrollView>(null);
  const bodyRef = useRef<View>(null);
  const fieldViewsRef = useRef<Partial<Record<FieldName, View | null>>>({});
  const error = failure?.error;
  const unplacedText = useWatch({ control: form.control, name: 'unplacedText' });

  useEffect(() => {
    if (unplacedText) scrollRef.current?.scrollTo({ y: 0, animated: false });
  }, [unplacedText]);

  useEffect(() => {
    const field = error && listFields(type).find(({ name }) => form.getFieldState(name).invalid);
    if (!field) return;
    // Waits one frame, so that the error messages have their height.
    const frameId = requestAnimationFrame(() => {
      if (!bodyRef.current) return;
      fieldViewsRef.current[field.name]?.measureLayout(bodyRef.current, (_left, top) =>
        scrollRef.current?.scrollTo({ y: top - GUTTER, animated: !isMotionReduced }),
      );
    });
    return () => cancelAnimationFrame(frameId);
  }, [error, form, type, isMotionReduced]);

  const renderSection = ({ title, fields }: SectionDefinition) => (
    <Card key={fields[0]?.name}>
      {title && (
        <AppText variant="heading" role="heading">
          {t(`section.${title}`)}
        </AppText>
      )}
      {title === 'description' && (
        <Button
          variant="tinted"
          icon="clipboard-paste"
          label={t('insert.open')}
          onPress={() => navigation.navigate('PackageInsert')}
        />
      )}
      {fields.map(field => (
        <View
          key={field.name}
          collapsable={false}
          ref={view => {
            fieldViewsRef.current[field.name] = view;
          }}
        >
          <RecordField field={field} />
        </View>
      ))}
    </Card>
  );

  return (
    <ScreenScrollView hasForm keyboardDismissMode="interactive" ref={scrollRef}>
      <View ref={bodyRef} collapsable={false} style={styles.body}>
        {children}
        <UnplacedTextCard />
        {FORM_LAYOUTS[type].filter(({ title }) => title !== 'event' || hasEvent).map(renderSection)}
        <AppText variant="caption" isSecondary style={styles.legend}>
          {t('form.requiredLegend')}
        </AppText>
      </View>
    </ScreenScrollView>
  );
};

const styles = StyleSheet.create({
  body: { gap: CARD_GAP },
  legend: { paddingHorizontal: GUTTER },
});
