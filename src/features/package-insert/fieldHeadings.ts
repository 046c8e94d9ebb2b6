import type { HeadingDefinition } from './types';

const RU_LACTATION =
  '(?:лактаци[яи]|(?:в |во время )?(?:период[ае]? )?(?:лактации|грудного вскармливания|кормления грудью)|грудно[ем] вскармливани[еи]|кормлени[еи] грудью)';
const EN_LACTATION = '(?:lactation|breast-?\\s?feeding)';

/** Names the pregnancy section, but is also a common item in a list of contraindications. */
export const PREGNANCY_AND_LACTATION: HeadingDefinition = {
  topic: 'pregnancyLactation',
  patterns: [`беременность и ${RU_LACTATION}`, `pregnancy (?:and|&) ${EN_LACTATION}`],
};

export const FIELD_HEADINGS: HeadingDefinition[] = [
  {
    topic: 'composition',
    acceptsProductName: true,
    patterns: [
      '(?:качественный и количественный )?состав',
      '(?:qualitative and quantitative )?composition',
      'ingredients',
    ],
  },
  {
    topic: 'composition',
    isQualifier: true,
    acceptsProductName: true,
    patterns: [
      'состав(?: препарата)? \\(?на (?:\\d+|од(?:ин|ну|но))(?:[.,]\\d+)?(?: [а-я]+){1,3}\\)?',
      '(?:форма выпуска|лекарственная форма)(?:, упаковка)? и состав',
      'форма выпуска, состав и упаковка',
      'состав и форма выпуска',
      'перечень вспомогательных веществ',
      'list of excipients',
      'description',
    ],
  },
  {
    topic: 'composition',
    isQualifier: true,
    allowedAfter: ['other'],
    patterns: [
      '(?:действующ|активн)(?:ее|ое|ие|ые) веществ[оа]',
      'active (?:ingredient|substance)s?',
    ],
  },
  {
    topic: 'pharmacologicalAction',
    isGroup: true,
    patterns: [
      'фармакологические свойства',
      'фармакологическое действие',
      'pharmacological (?:properties|action)',
      'clinical pharmacology',
    ],
  },
  {
    topic: 'pharmacologicalAction',
    patterns: [
      'фармакодинамика',
      'фармакодинамические свойства',
      'фармдействие',
      'pharmacodynamic(?:s| properties)',
    ],
  },
  {
    topic: 'pharmacologicalAction',
    allowedAfter: ['other', 'composition'],
    patterns: ['механизм действия', 'mechanism of action'],
  },
  {
    topic: 'pharmacokinetics',
    patterns: [
      'фармакокинетика',
      'фармакокинетические свойства',
      'pharmacokinetic(?:s| properties)',
    ],
  },
  {
    topic: 'indications',
    acceptsProductName: true,
    patterns: [
      'показания(?: к применению| для применения| активных веществ)?',
      '(?:therapeutic )?indications(?: (?:and|&) usage| for use)?',
    ],
  },
  {
    topic: 'indications',
    isQualifier: true,
    patterns: ['что (?:из себя|собой) представляет [^\\n]{1,80} для чего (?:его|ее) применяют'],
  },
  {
    topic: 'dosing',
    patterns: [
      'способы? применения(?: и (?:дозы|дозировк[аи]|режим дозирования)|, дозировка)?',
      '(?:режим дозирования|дозировка|дозы) и способ (?:применения|введения)',
      'режим дозирования',
      // «Дозировка: 150 мг» is the product's strength, not a regimen.
      'дозировка(?![:\\s]*[\\d.,]+\\s*(?:мг|мкг|г|ме|%)(?:/мл)?\\.?[^\\S\\n]*(?:\\n|$))',
      'posology(?: and method of administration)?',
      'dos(?:age|ing)(?: (?:and|&) administration)?',
    ],
  },
  {
    topic: 'dosing',
    acceptsProductName: true,
    allowedAfter: [],
    patterns: ['(?:прием|применение)(?= препарата)'],
  },
  {
    topic: 'sideEffects',
    patterns: [
      'побочн(?:ое|ые) (?:действи[ея]|эффекты|реакции|явления)',
      '(?:возможные )?нежелательные реакции',
      '(?:undesirable|adverse|(?:possible )?side) effects',
      'adverse reactions',
    ],
  },
  {
    topic: 'contraindications',
    acceptsProductName: true,
    patterns: ['противопоказани[яе](?: к применению| для применения)?', 'contra-?indications?'],
  },
  {
    topic: 'contraindications',
    isQualifier: true,
    patterns: [
      '(?:абсолютные|относительные) противопоказания',
      'противопоказания и (?:ограничения(?: к применению)?|меры предосторожности|побочные (?:действия|эффекты))',
      '(?:absolute|relative) contra-?indications',
      'contra-?indications and (?:precautions|warnings)',
    ],
  },
  {
    topic: 'caution',
    isQualifier: true,
    allowedAfter: [
      'contraindications',
      'indications',
      'sideEffects',
      'composition',
      'storage',
      'other',
    ],
    patterns: [
      '(?:применять |применение )?с осторожностью',
      // A sentence that introduces a list: its items would otherwise read as contraindications.
      'с осторожностью [^\\n.:]{1,100}(?=:[^\\S\\n]*\\n)',
      'ограничения к применению',
      'use with caution',
      'cautions',
    ],
  },
  PREGNANCY_AND_LACTATION,
  {
    topic: 'pregnancyLactation',
    patterns: [
      `применение (?:при|во время|в период) беременности и(?:ли)? ${RU_LACTATION}`,
      `фертильность, беременность и ${RU_LACTATION}`,
      `беременность, ${RU_LACTATION} и фертильность`,
      `fertility, pregnancy,? and ${EN_LACTATION}`,
      `pregnancy, ${EN_LACTATION},? and fertility`,
      `use (?:in|during) pregnancy and ${EN_LACTATION}`,
    ],
  },
  {
    topic: 'pregnancyLactation',
    isQualifier: true,
    patterns: [
      'применение (?:при|во время|в период) беременности',
      `применение (?:при )?${RU_LACTATION}`,
      `use (?:in|during) (?:pregnancy|${EN_LACTATION})`,
    ],
  },
  {
    topic: 'pregnancyLactation',
    isQualifier: true,
    allowedAfter: ['other'],
    patterns: [
      'беременность',
      'pregnancy',
      EN_LACTATION,
      'nursing mothers',
      'labor (?:and|or) delivery',
      'females and males of reproductive potential',
    ],
  },
  {
    topic: 'specialInstructions',
    patterns: [
      'особые (?:указания|инструкции|условия)(?: и меры предосторожности(?: при применении)?)?',
      'меры предосторожности(?: при применении)?',
      '(?:special )?warnings(?: (?:and|&) (?:special )?precautions(?: for use)?)?',
      'precautions',
    ],
  },
  {
    topic: 'specialInstructions',
    isQualifier: true,
    patterns: [
      'влияние (?:препарата )?на способность (?:к )?(?:управл|вожден)[^\\n.:]{0,90}механизмами',
      'управление транспортными средствами и работа с механизмами',
      'effects on (?:the )?ability to drive and use machines',
      'boxed warning',
    ],
  },
  {
    topic: 'specialInstructions',
    isQualifier: true,
    allowedAfter: ['pregnancyLactation', 'specialInstructions', 'caution', 'storage', 'other'],
    patterns: [
      'применение при нарушени(?:ях|и) функции (?:печени|почек)',
      'применение у (?:детей|пожилых(?: пациентов)?|пациентов пожилого возраста)',
      '(?:pa?ediatric|geriatric) use',
    ],
  },
  {
    topic: 'specialInstructions',
    isQualifier: true,
    allowedAfter: ['other'],
    patterns: ['warning(?=:)'],
  },
  { topic: 'overdose', patterns: ['передозировка', 'overdos(?:age|e)'] },
  {
    topic: 'storage',
    acceptsProductName: true,
    patterns: [
      '(?:особые )?условия хранения',
      'особые меры предосторожности при хранении',
      'хранение',
      '(?:special precautions for )?storage(?: conditions| and handling)?',
    ],
  },
  {
    topic: 'storage',
    isQualifier: true,
    patterns: [
      'условия хранения и срок годности',
      'срок годности и условия хранения',
      'how supplied\\s?/\\s?storage and handling',
    ],
  },
];
