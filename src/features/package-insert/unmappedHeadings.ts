import type { HeadingDefinition } from './types';

/** Stands for any numbered title that no definition matches. */
export const UNKNOWN_HEADING: HeadingDefinition = { topic: 'other', patterns: [] };

/** Headings that fit no field but must end the section before them. */
export const UNMAPPED_HEADINGS: HeadingDefinition[] = [
  {
    topic: 'interactions',
    patterns: [
      '(?:лекарственн(?:ое|ые) )?взаимодействи[ея]',
      'взаимодействи[ея] с другими (?:лекарственными )?(?:средствами|препаратами)(?: и другие виды взаимодействия)?',
      'другие препараты и препарат [^\\n.:]{1,40}',
      '(?:drug )?interactions',
      'interactions? with other medicinal products(?: and other forms of interactions?)?',
    ],
  },
  {
    topic: 'other',
    isGroup: true,
    patterns: [
      'клинические данные',
      'фармацевтические свойства',
      'о чем следует знать перед (?:приемом|применением) препарата[^\\n.:]{0,40}',
      'содержимое упаковки и прочие сведения',
      '(?:clinical|pharmaceutical) particulars',
      'use in specific populations',
    ],
  },
  {
    topic: 'other',
    allowedAfter: ['other', 'composition', 'storage'],
    patterns: [
      '(?:клинико-фармакологическая|фармако-?терапевтическая|фармакологическая) группа',
      'код [аa][тt][хx]',
      'характеристик[аи]',
      'pharmacotherapeutic group',
      'atc code',
    ],
  },
  {
    topic: 'other',
    patterns: [
      '(?:торговое|латинское|международное непатентованное) (?:название|наименование)',
      'наименование лекарственного препарата',
      'лекарственн(?:ая|ые) форм[аы]',
      'описание',
      'форма выпуска',
      'упаковка',
      'срок годности(?: \\(срок хранения\\))?',
      'условия отпуска(?: из аптек)?',
      'производитель',
      '(?:держатель|владелец|номер) регистрационного удостоверения',
      'регистрационный номер',
      'данные доклинической безопасности',
      'несовместимость',
      'характер и содержание (?:первичной )?упаковки',
      'name of the medicinal product',
      'pharmaceutical form',
      'dosage forms? (?:and|&) strengths?',
      'preclinical safety data',
      'incompatibilities',
      'shelf(?:-| )life',
      'nature and contents of container',
      'marketing authori[sz]ation (?:holder|number(?:s|\\(s\\))?)',
      'drug abuse and dependence',
      'nonclinical toxicology',
      'how supplied',
      'patient counseling information',
      'recent major changes',
      'full prescribing information',
      'manufacturer',
    ],
  },
  { topic: 'other', allowedAfter: [], patterns: ['clinical studies', 'references'] },
];
