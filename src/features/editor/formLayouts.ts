import type { BrowseType } from '../../shared/navigation/routes';
import type { InsertField } from '../package-insert/types';
import type { RecordType } from './types';

export type TextFieldName =
  | InsertField
  | 'tradeName'
  | 'latinName'
  | 'indicationCodes'
  | 'name'
  | 'country'
  | 'mechanism'
  | 'recommendation'
  | 'sourceCitation'
  | 'title'
  | 'body'
  | 'imageUrl'
  | 'linkUrl'
  | 'eventCity';
export type ChoiceFieldName = 'pregnancyRisk' | 'lactationRisk' | 'severity' | 'category';
export type DateFieldName = 'reviewedAt' | 'eventStart' | 'eventEnd';
export type ToggleFieldName = 'prescriptionOnly' | 'notify';
export type ReferenceFieldName =
  'substanceIds' | 'groupIds' | 'manufacturerId' | 'parentId' | 'substanceAId' | 'substanceBId';

export type ReferenceFieldDefinition = {
  kind: 'reference';
  name: ReferenceFieldName;
  targetType: BrowseType;
  isMultiple?: boolean;
};

/** name is the API's field name. isRequired marks a field that the server needs to publish. */
export type FieldDefinition = { isRequired?: boolean } & (
  | { kind: 'line' | 'text' | 'url' | 'codes'; name: TextFieldName }
  | { kind: 'choice'; name: ChoiceFieldName }
  | { kind: 'date'; name: DateFieldName }
  | { kind: 'toggle'; name: ToggleFieldName }
  | { kind: 'forms'; name: 'forms' }
  | ReferenceFieldDefinition
);

export type FieldName = FieldDefinition['name'];

export type SectionDefinition = {
  title?: 'description' | 'safety' | 'pharmacology' | 'event';
  fields: FieldDefinition[];
};

const DRUG_LAYOUT: SectionDefinition[] = [
  {
    fields: [
      { kind: 'line', name: 'tradeName', isRequired: true },
      { kind: 'line', name: 'latinName' },
      {
        kind: 'reference',
        name: 'substanceIds',
        targetType: 'substances',
        isMultiple: true,
        isRequired: true,
      },
      {
        kind: 'reference',
        name: 'groupIds',
        targetType: 'groups',
        isMultiple: true,
        isRequired: true,
      },
      { kind: 'reference', name: 'manufacturerId', targetType: 'manufacturers', isRequired: true },
      { kind: 'toggle', name: 'prescriptionOnly' },
    ],
  },
  { fields: [{ kind: 'forms', name: 'forms', isRequired: true }] },
  {
    title: 'description',
    fields: [
      { kind: 'text', name: 'indications', isRequired: true },
      { kind: 'text', name: 'dosing', isRequired: true },
      { kind: 'text', name: 'contraindications', isRequired: true },
      { kind: 'codes', name: 'indicationCodes' },
    ],
  },
  {
    title: 'safety',
    fields: [
      { kind: 'choice', name: 'pregnancyRisk' },
      { kind: 'choice', name: 'lactationRisk' },
      { kind: 'text', name: 'pregnancyLactation' },
      { kind: 'text', name: 'sideEffects' },
      { kind: 'text', name: 'specialInstructions' },
      { kind: 'text', name: 'overdose' },
    ],
  },
  {
    title: 'pharmacology',
    fields: [
      { kind: 'text', name: 'composition' },
      { kind: 'text', name: 'pharmacologicalAction' },
      { kind: 'text', name: 'pharmacokinetics' },
      { kind: 'text', name: 'storage' },
    ],
  },
  { fields: [{ kind: 'date', name: 'reviewedAt' }] },
];

const PAIR_LAYOUT: SectionDefinition[] = [
  {
    fields: [
      { kind: 'reference', name: 'substanceAId', targetType: 'substances', isRequired: true },
      { kind: 'reference', name: 'substanceBId', targetType: 'substances', isRequired: true },
      { kind: 'choice', name: 'severity', isRequired: true },
    ],
  },
  {
    fields: [
      { kind: 'text', name: 'mechanism', isRequired: true },
      { kind: 'text', name: 'recommendation', isRequired: true },
      { kind: 'line', name: 'sourceCitation' },
    ],
  },
];

const NEWS_LAYOUT: SectionDefinition[] = [
  {
    fields: [
      { kind: 'line', name: 'title', isRequired: true },
      { kind: 'choice', name: 'category', isRequired: true },
      { kind: 'text', name: 'body', isRequired: true },
    ],
  },
  {
    title: 'event',
    fields: [
      { kind: 'date', name: 'eventStart' },
      { kind: 'date', name: 'eventEnd' },
      { kind: 'line', name: 'eventCity' },
    ],
  },
  {
    fields: [
      { kind: 'url', name: 'linkUrl' },
      { kind: 'url', name: 'imageUrl' },
      { kind: 'toggle', name: 'notify' },
    ],
  },
];

const NAME_FIELD: FieldDefinition = { kind: 'line', name: 'name', isRequired: true };

/** The cards of each type's form, from top to bottom. */
export const FORM_LAYOUTS: Record<RecordType, SectionDefinition[]> = {
  drugs: DRUG_LAYOUT,
  substances: [
    {
      fields: [
        NAME_FIELD,
        { kind: 'line', name: 'latinName' },
        { kind: 'reference', name: 'parentId', targetType: 'substances' },
      ],
    },
  ],
  groups: [{ fields: [NAME_FIELD, { kind: 'reference', name: 'parentId', targetType: 'groups' }] }],
  manufacturers: [{ fields: [NAME_FIELD, { kind: 'line', name: 'country' }] }],
  'interaction-pairs': PAIR_LAYOUT,
  news: NEWS_LAYOUT,
};

export const listFields = (type: RecordType): FieldDefinition[] =>
  FORM_LAYOUTS[type].flatMap(section => section.fields);
