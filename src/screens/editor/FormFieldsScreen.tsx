import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { useCurrentForm } from '../../features/editor/useRecordForm';
import { GUTTER } from '../../shared/theme/metrics';
import { Banner } from '../../shared/ui/Banner';
import { Screen } from '../../shared/ui/Screen';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { FailureBanner } from '../../widgets/editor/form/FailureBanner';
import { FailureSheet } from '../../widgets/editor/form/FailureSheet';
import { FormFooter } from '../../widgets/editor/form/FormFooter';
import { FormMenu } from '../../widgets/editor/form/FormMenu';
import { FormSections } from '../../widgets/editor/form/FormSections';
import { StatusBadge } from '../../widgets/editor/StatusBadge';

export const FormFieldsScreen = (): ReactElement => {
  const { t } = useTranslation('editor');
  const isFocused = useIsFocused();
  const { type, record, initialForm } = useCurrentForm();
  const { source } = initialForm;
  const showsSource = (source === 'device' || source === 'copy') && record === initialForm.record;
  return (
    <Screen hasForm>
      <EditorHeader title={record?.name ?? t(`new.${type}`)}>
        {record && <StatusBadge status={record.status} />}
        <FormMenu />
      </EditorHeader>
      <FailureBanner />
      <FormSections>
        {showsSource && (
          <Banner
            isFlush
            tone="blue"
            icon="info"
            message={t(`source.${source}`)}
            style={styles.banner}
          />
        )}
      </FormSections>
      <FormFooter />
      {isFocused && <FailureSheet />}
    </Screen>
  );
};

const styles = StyleSheet.create({
  banner: { marginHorizontal: GUTTER },
});
