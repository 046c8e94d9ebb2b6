import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import {
  applyInsert,
  INSERT_FIELDS,
  listFilledFields,
  type FilledFieldPolicy,
} from '../../features/editor/applyInsert';
import { useCurrentForm } from '../../features/editor/useRecordForm';
import {
  splitPackageInsert,
  type InsertField,
} from '../../features/package-insert/splitPackageInsert';
import { CARD_GAP } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Banner } from '../../shared/ui/Banner';
import { Button } from '../../shared/ui/Button';
import { Screen, ScreenFooter, ScreenScrollView } from '../../shared/ui/Screen';
import { Sheet } from '../../shared/ui/Sheet';
import { useToast } from '../../shared/ui/ToastProvider';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { InsertSectionCard } from '../../widgets/editor/insert/InsertSectionCard';
import { useFormNavigation } from '../../widgets/editor/useFormNavigation';

export const InsertReviewScreen = (): ReactElement => {
  const { t } = useTranslation(['editor', 'catalog']);
  const navigation = useFormNavigation();
  const showToast = useToast();
  const { form } = useCurrentForm();
  const [sections, setSections] = useState(() => splitPackageInsert(form.getValues('insertText')));
  const [filledFields, setFilledFields] = useState<InsertField[]>([]);
  const shownSections = sections.filter(({ text }) => text !== '');
  const placedCount = shownSections.filter(({ field }) => field !== null).length;

  const changeField = (index: number, field: InsertField | null) =>
    setSections(
      sections.map((section, other) => (other === index ? { ...section, field } : section)),
    );

  const applySections = (policy: FilledFieldPolicy) => {
    const changes = applyInsert(sections, form.getValues(), policy);
    for (const name of [...INSERT_FIELDS, 'unplacedText'] as const) {
      const text = changes[name];
      if (text !== undefined) form.setValue(name, text, { shouldValidate: true });
    }
    form.setValue('insertText', '');
    setFilledFields([]);
    showToast({ message: t('insert.applied') });
    navigation.popTo('FormFields');
  };

  const requestApply = () => {
    const fields = listFilledFields(sections, form.getValues());
    if (fields.length > 0) setFilledFields(fields);
    else applySections('keep');
  };

  return (
    <Screen>
      <EditorHeader title={t('insert.reviewTitle')} />
      <ScreenScrollView>
        {placedCount > 0 ? (
          <Banner
            tone="blue"
            icon="info"
            message={t('insert.summary', { placedCount, total: shownSections.length })}
          />
        ) : (
          <Banner tone="amber" icon="triangle-alert" message={t('insert.nothingPlaced')} />
        )}
        <View style={styles.sections}>
          {sections.map(
            (section, index) =>
              section.text !== '' && (
                <InsertSectionCard
                  key={index}
                  section={section}
                  onFieldChange={field => changeField(index, field)}
                />
              ),
          )}
        </View>
      </ScreenScrollView>
      <ScreenFooter>
        <Button
          label={t('insert.apply')}
          isDisabled={placedCount === 0}
          style={styles.button}
          onPress={requestApply}
        />
      </ScreenFooter>
      {filledFields.length > 0 && (
        <Sheet title={t('insert.filledTitle')} onClose={() => setFilledFields([])}>
          <AppText isSecondary>
            {filledFields.map(field => t(`catalog:parameter.${field}`)).join(', ')}
          </AppText>
          <Button label={t('insert.keep')} onPress={() => applySections('keep')} />
          <Button
            variant="neutral"
            label={t('insert.append')}
            onPress={() => applySections('append')}
          />
          <Button
            variant="dangerText"
            label={t('insert.replace')}
            onPress={() => applySections('replace')}
          />
        </Sheet>
      )}
    </Screen>
  );
};

const styles = StyleSheet.create({
  sections: { gap: CARD_GAP },
  button: { flex: 1 },
});
