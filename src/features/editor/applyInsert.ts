import { DRUG_PARAMETERS } from '../drugs/drugText';
import {
  mergeInsertSections,
  type InsertField,
  type InsertSection,
} from '../package-insert/splitPackageInsert';
import type { FormValues } from './formValues';

/** What happens to a field that already has other text. */
export type FilledFieldPolicy = 'keep' | 'append' | 'replace';

type InsertValues = Pick<FormValues, InsertField | 'unplacedText'>;

export const INSERT_FIELDS: InsertField[] = DRUG_PARAMETERS.filter(
  parameter => parameter !== 'indicationCodes',
);

const joinTexts = (...texts: string[]) => texts.filter(Boolean).join('\n\n');

/** A heading without text is not shown for review, so it stays only above text of its own field. */
const removeEmptySections = (sections: InsertSection[]) =>
  sections.filter(
    ({ text, field }, index) =>
      text !== '' || sections.slice(index).find(next => next.text !== '')?.field === field,
  );

/** Lists the fields in which sections would replace different text. */
export const listFilledFields = (
  sections: InsertSection[],
  values: InsertValues,
): InsertField[] => {
  const texts = mergeInsertSections(removeEmptySections(sections));
  return INSERT_FIELDS.filter(field => {
    const currentText = values[field].trim();
    return texts[field] !== undefined && currentText !== '' && currentText !== texts[field];
  });
};

/** Returns the values that change. Every section ends up in a field or in unplacedText. */
export const applyInsert = (
  allSections: InsertSection[],
  values: InsertValues,
  policy: FilledFieldPolicy,
): Partial<InsertValues> => {
  const filledFields = listFilledFields(allSections, values);
  const isUnplaced = ({ field }: InsertSection) =>
    field === null || (policy === 'keep' && filledFields.includes(field));
  const sections = removeEmptySections(allSections);

  const texts = mergeInsertSections(sections.filter(section => !isUnplaced(section)));
  if (policy === 'append') {
    filledFields.forEach(field => {
      texts[field] = joinTexts(values[field].trim(), texts[field] ?? '');
    });
  }
  const unplacedTexts = sections
    .filter(isUnplaced)
    .map(({ heading, text }) => [heading, text].filter(Boolean).join('\n'));
  return { ...texts, unplacedText: joinTexts(values.unplacedText, ...unplacedTexts) };
};
