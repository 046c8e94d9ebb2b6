import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { buildPreviewDrug } from '../../features/editor/buildPreviewDrug';
import { useManufacturerCountry } from '../../features/editor/editorQueries';
import { useCurrentForm } from '../../features/editor/useRecordForm';
import { Banner } from '../../shared/ui/Banner';
import { Screen } from '../../shared/ui/Screen';
import { DrugDescriptionView } from '../../widgets/drug/DrugDescriptionView';
import { EditorHeader } from '../../widgets/editor/EditorHeader';

export const DrugPreviewScreen = (): ReactElement => {
  const { t } = useTranslation('editor');
  const { form, record, initialForm } = useCurrentForm();
  const values = form.getValues();
  const country = useManufacturerCountry(values.manufacturerId[0]?.id);
  const drug = buildPreviewDrug(record?.id ?? initialForm.id, values, country);
  return (
    <Screen>
      <EditorHeader title={t('preview.title')} />
      <Banner tone="blue" icon="eye" message={t('preview.message')} />
      <DrugDescriptionView drug={{ ...drug, tradeName: drug.tradeName || t('new.drugs') }} />
    </Screen>
  );
};
