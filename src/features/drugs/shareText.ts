import type { TFunction } from 'i18next';

import { formatDate } from '../../shared/i18n/dates';
import type { Drug } from '../catalog/types';
import {
  DRUG_PARAMETERS,
  formatForms,
  formatManufacturer,
  formatSubstances,
  getParameterText,
  type DrugParameter,
} from './drugText';

type Translate = TFunction<'catalog'>;

const formatSection = (t: Translate, parameter: DrugParameter, text: string) =>
  `${t(`parameter.${parameter}`)}\n${text.trim() || t('detail.emptySection')}`;

const listHeadingLines = (t: Translate, drug: Drug) => [
  drug.tradeName,
  ...formatForms(drug, ': '),
  t(drug.prescriptionOnly ? 'share.prescriptionOnly' : 'share.overTheCounter'),
];

export const formatReviewDate = (t: Translate, language: string, { reviewedAt }: Drug): string =>
  reviewedAt
    ? t('detail.reviewed', { date: formatDate(reviewedAt, language) })
    : t('detail.notReviewed');

/** The patient version's text around the dosing, which the doctor can edit. */
export const getPatientTextParts = (
  t: Translate,
  drug: Drug,
): { heading: string; storage: string; disclaimer: string } => ({
  heading: listHeadingLines(t, drug).join('\n'),
  storage: formatSection(t, 'storage', drug.storage),
  disclaimer: t('share.disclaimer'),
});

export const buildPatientText = (t: Translate, drug: Drug, dosing: string): string => {
  const { heading, storage, disclaimer } = getPatientTextParts(t, drug);
  return [heading, formatSection(t, 'dosing', dosing), storage, disclaimer].join('\n\n');
};

export const buildFullText = (t: Translate, language: string, drug: Drug): string => {
  const heading = [
    ...listHeadingLines(t, drug),
    `${t('detail.activeSubstances')}: ${formatSubstances(drug)}`,
    `${t('type.manufacturers')}: ${formatManufacturer(drug)}`,
    `${t('risk.pregnancy')}: ${t(`risk.${drug.pregnancyRisk ?? 'unknown'}`)}`,
    `${t('risk.lactation')}: ${t(`risk.${drug.lactationRisk ?? 'unknown'}`)}`,
  ];
  const sections = DRUG_PARAMETERS.map(parameter =>
    formatSection(t, parameter, getParameterText(drug, parameter)),
  );
  return [heading.join('\n'), ...sections, formatReviewDate(t, language, drug)].join('\n\n');
};
