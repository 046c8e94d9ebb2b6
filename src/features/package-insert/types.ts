export type InsertField =
  | 'composition'
  | 'pharmacologicalAction'
  | 'pharmacokinetics'
  | 'indications'
  | 'dosing'
  | 'sideEffects'
  | 'contraindications'
  | 'pregnancyLactation'
  | 'specialInstructions'
  | 'overdose'
  | 'storage';

/** `caution` is stored in `specialInstructions`; `interactions` and `other` fit no field. */
export type InsertTopic = InsertField | 'caution' | 'interactions' | 'other';

export type HeadingDefinition = {
  topic: InsertTopic;
  /** Case-insensitive regular expressions. A space matches any whitespace, and е matches ё. */
  patterns: string[];
  /** The heading says more than the field's name, so the field's text must keep it. */
  isQualifier?: boolean;
  /** The heading groups sections that have topics of their own. */
  isGroup?: boolean;
  /** The product's name may follow: «Показания препарата Визанна». */
  acceptsProductName?: boolean;
  /**
   * Set for words that are also subheadings or list items. Without a section number they start a
   * section only after one of these topics.
   */
  allowedAfter?: InsertTopic[];
};
