import type { Drug } from '../catalog/types';
import { splitCodes, type FormValues } from './formValues';

/** Builds the drug that a doctor would get if values were published. */
export const buildPreviewDrug = (id: string, values: FormValues, country: string): Drug => {
  const [manufacturer = { id: '', name: '' }] = values.manufacturerId;
  return {
    ...values,
    id,
    substances: values.substanceIds,
    substanceIds: values.substanceIds.map(substance => substance.id),
    groups: values.groupIds,
    groupIds: values.groupIds.map(group => group.id),
    manufacturer: { ...manufacturer, country },
    manufacturerId: manufacturer.id,
    forms: values.forms.filter(({ form, strength }) => form.trim() || strength.trim()),
    indicationCodes: splitCodes(values.indicationCodes),
    pregnancyRisk: (values.pregnancyRisk || null) as Drug['pregnancyRisk'],
    lactationRisk: (values.lactationRisk || null) as Drug['lactationRisk'],
    reviewedAt: values.reviewedAt || null,
    // The server assigns these, and a description shows none of them.
    letter: '',
    sortKey: '',
    version: 0,
    updatedAt: '',
  };
};
