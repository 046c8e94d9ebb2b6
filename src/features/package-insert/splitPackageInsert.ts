import { findHeadingCandidates, findHeadingDefinition } from './findHeadingCandidates';
import { selectSectionHeadings } from './selectSectionHeadings';
import type { InsertField, InsertTopic } from './types';

export type { InsertField };

export type InsertSection = {
  /** As written, without the punctuation that follows it. Null for text before the first heading. */
  heading: string | null;
  /** Null for text that fits no field. */
  field: InsertField | null;
  text: string;
};

const getTopicField = (topic: InsertTopic): InsertField | null => {
  switch (topic) {
    case 'caution':
      return 'specialInstructions';
    case 'interactions':
    case 'other':
      return null;
    default:
      return topic;
  }
};

/**
 * Splits a Russian or English package insert at its standard headings, in document order.
 * Section text is trimmed and its line breaks become `\n`; it is otherwise unchanged.
 */
export const splitPackageInsert = (text: string): InsertSection[] => {
  const insertText = text.replace(/\r\n?|[\u2028\u2029]/g, '\n');
  const headings = selectSectionHeadings(insertText, findHeadingCandidates(insertText));

  const preamble = insertText.slice(0, headings[0]?.startIndex).trim();
  const sections = headings.map(({ heading, definition, textStartIndex }, index) => ({
    heading,
    field: getTopicField(definition.topic),
    text: insertText.slice(textStartIndex, headings[index + 1]?.startIndex).trim(),
  }));
  return preamble ? [{ heading: null, field: null, text: preamble }, ...sections] : sections;
};

const isFieldTitle = (heading: string, field: InsertField): boolean => {
  const definition = findHeadingDefinition(heading);
  return definition?.topic === field && !definition.isQualifier;
};

/**
 * Joins the sections of each field, leaving out those without a field. A heading that only names the
 * field is omitted where it opens the field or has no text; every other heading is kept.
 */
export const mergeInsertSections = (
  sections: InsertSection[],
): Partial<Record<InsertField, string>> => {
  const fieldTexts: Partial<Record<InsertField, string>> = {};
  for (const { heading, field, text } of sections) {
    if (field === null) {
      continue;
    }
    const previousText = fieldTexts[field];
    const keepsHeading =
      heading !== null && (!isFieldTitle(heading, field) || Boolean(previousText && text));
    const sectionText = keepsHeading ? `${heading}:\n${text}`.trim() : text;
    if (sectionText) {
      fieldTexts[field] = previousText ? `${previousText}\n\n${sectionText}` : sectionText;
    }
  }
  return fieldTexts;
};
