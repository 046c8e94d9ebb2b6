import { useTranslation } from 'react-i18next';

import { DRUG_PARAMETERS, type DrugParameter } from '../../../features/drugs/drugText';
import type { ChoiceFieldName, FieldName } from '../../../features/editor/formLayouts';
import type { RecordType } from '../../../features/editor/types';
import type { Option } from '../../../shared/ui/ChipStrip';

const RISKS = ['allowed', 'caution', 'contraindicated'] as const;
const SEVERITIES = ['contraindicated', 'major', 'moderate', 'minor'] as const;
const CATEGORIES = ['research', 'conference', 'site'] as const;

/** What every field component receives besides its name. */
export type FieldProps = {
  label: string;
  /** The label with the mark of a required field. */
  visibleLabel: string;
  hint?: string;
  errorMessage?: string;
};

const isDrugParameter = (name: FieldName): name is DrugParameter =>
  DRUG_PARAMETERS.some(parameter => parameter === name);

/** The spreadsheet import accepts these labels as column headings; change both together. */
export const useFieldLabel = (type: RecordType): ((name: FieldName) => string) => {
  const { t } = useTranslation(['editor', 'catalog']);
  return name => {
    if (isDrugParameter(name)) return t(`catalog:parameter.${name}`);
    if (name === 'parentId')
      return t(type === 'groups' ? 'field.parentGroup' : 'field.baseSubstance');
    return t(`field.${name}`);
  };
};

export const useChoiceOptions = (): Record<ChoiceFieldName, Option<string>[]> => {
  const { t } = useTranslation(['editor', 'catalog', 'interactions', 'news']);
  const riskOptions = [
    { value: '', label: t('catalog:risk.unknown') },
    ...RISKS.map(value => ({ value, label: t(`catalog:risk.${value}`) })),
  ];
  return {
    pregnancyRisk: riskOptions,
    lactationRisk: riskOptions,
    severity: SEVERITIES.map(value => ({ value, label: t(`interactions:kind.${value}`) })),
    category: CATEGORIES.map(value => ({ value, label: t(`news:category.${value}`) })),
  };
};
