import { PREGNANCY_AND_LACTATION } from './fieldHeadings';
import type { HeadingCandidate } from './findHeadingCandidates';
import type { HeadingDefinition, InsertTopic } from './types';
import { UNKNOWN_HEADING } from './unmappedHeadings';

type SectionContext = {
  /** The heading of the section that contains the candidate; undefined in the preamble. */
  current: HeadingCandidate | undefined;
  /** That section's text up to the candidate. */
  precedingText: string;
  followingText: string;
  selectedHeadings: HeadingCandidate[];
  /** The topics that have a numbered heading anywhere in the document. */
  numberedTopics: Set<InsertTopic>;
};

/** Sections that list conditions, where "Pregnancy and lactation" is usually one of the items. */
const CONDITION_LIST_TOPICS: InsertTopic[] = ['indications', 'contraindications', 'caution'];
/** Text copied from a PDF file wraps in mid-sentence after at least this many characters. */
const MIN_WRAPPED_LINE_LENGTH = 50;

const BARE_VERDICT = /^(?:противопоказано?\.?|contraindicated\.?)\s*$/i;
const PREGNANCY_TERM = /беремен|лактац|грудн|триместр|pregnan|lactat|breast-?\s?feed|trimester/i;
const ADVICE_TERM =
  /примен|назнач|противопоказ|рекоменд|данны[ех]|\bused?\b|contraindicated|recommended|data/i;

const startsInLowerCase = (text: string): boolean => /^[a-zа-яё]/.test(text);

const continuesSentence = (
  candidate: HeadingCandidate,
  { current, precedingText }: SectionContext,
): boolean => {
  const previousLine = precedingText.split('\n').slice(-2)[0]?.trim() ?? '';
  return (
    startsInLowerCase(candidate.heading) &&
    !startsInLowerCase(current?.heading ?? '') &&
    previousLine.length >= MIN_WRAPPED_LINE_LENGTH &&
    /[a-zа-яё,]$/.test(previousLine)
  );
};

const isNumberedListItem = (
  definition: HeadingDefinition,
  sectionNumber: string,
  { current, precedingText, selectedHeadings }: SectionContext,
): boolean => {
  if (!current || !/^\d+$/.test(sectionNumber)) {
    return false;
  }
  const previousItem = new RegExp(`^[^\\S\\n]*${Number(sectionNumber) - 1}[.)](?!\\d)`, 'm');
  const continuesList = previousItem.test(precedingText);
  const isAmbiguous =
    definition.allowedAfter !== undefined || definition === PREGNANCY_AND_LACTATION;
  return isAmbiguous
    ? continuesList || sectionNumber === '1'
    : continuesList && selectedHeadings.every(heading => heading.sectionNumber === null);
};

/** True for 4.7 after 4.6, and for 8.1 after the group heading 8. */
const isNextSubsection = (
  sectionNumber: string,
  current: HeadingCandidate | undefined,
): boolean => {
  const [major, minor, ...deeperLevels] = sectionNumber.split('.');
  const [currentMajor, currentMinor = '0'] = current?.sectionNumber?.split('.') ?? [];
  return (
    major === currentMajor && Number(minor) > Number(currentMinor) && deeperLevels.length === 0
  );
};

/** True if the line after a pregnancy heading gives advice on use instead of another condition. */
const isPregnancyAdvice = (followingText: string): boolean => {
  const firstLine = followingText.trimStart().split('\n', 1)[0] ?? '';
  return (
    BARE_VERDICT.test(firstLine) || (PREGNANCY_TERM.test(firstLine) && ADVICE_TERM.test(firstLine))
  );
};

const startsUnnumberedSection = (candidate: HeadingCandidate, context: SectionContext): boolean => {
  const { definition, position, terminator } = candidate;
  const { current, selectedHeadings, numberedTopics } = context;
  const currentTopic = current?.definition.topic ?? 'other';

  if (definition.allowedAfter?.includes(currentTopic) === false) {
    return false;
  }
  if (
    position === 'sentenceStart' &&
    (definition.topic === 'other' || terminator === 'periodAndLineEnd')
  ) {
    return false;
  }
  if (!current) {
    return true;
  }

  const isInNumberedSection = current.sectionNumber !== null && !current.definition.isGroup;
  const isSubheading =
    (isInNumberedSection && numberedTopics.has(definition.topic)) ||
    (definition.topic === currentTopic &&
      currentTopic !== 'other' &&
      !current.definition.isQualifier);
  // A table header such as «Показания<tab>Доза» repeats a heading and has text on the same line.
  const isRepeatedRunIn =
    terminator === 'runIn' && selectedHeadings.some(heading => heading.definition === definition);
  if (isSubheading || isRepeatedRunIn) {
    return false;
  }

  if (definition.topic === 'pregnancyLactation' && CONDITION_LIST_TOPICS.includes(currentTopic)) {
    const isListItem = terminator === 'periodAndLineEnd' || startsInLowerCase(candidate.heading);
    const needsEvidence =
      isListItem || definition.isQualifier || definition === PREGNANCY_AND_LACTATION;
    return !needsEvidence || isPregnancyAdvice(context.followingText);
  }
  return true;
};

const startsNumberedSection = (
  { definition }: HeadingCandidate,
  sectionNumber: string,
  context: SectionContext,
): boolean => {
  const { current } = context;
  const isChildOfCurrent =
    typeof current?.sectionNumber === 'string' &&
    sectionNumber.startsWith(`${current.sectionNumber}.`);
  if (isChildOfCurrent && !current.definition.isGroup) {
    return false;
  }
  if (definition === UNKNOWN_HEADING) {
    return isNextSubsection(sectionNumber, current);
  }
  return !isNumberedListItem(definition, sectionNumber, context);
};

const startsSection = (candidate: HeadingCandidate, context: SectionContext): boolean =>
  candidate.sectionNumber === null
    ? !continuesSentence(candidate, context) && startsUnnumberedSection(candidate, context)
    : startsNumberedSection(candidate, candidate.sectionNumber, context);

/** Returns the candidates that start a section of `text`, without subheadings and list items. */
export const selectSectionHeadings = (
  text: string,
  candidates: HeadingCandidate[],
): HeadingCandidate[] => {
  const numberedTopics = new Set(
    candidates
      .filter(
        ({ sectionNumber, definition }) => sectionNumber !== null && definition !== UNKNOWN_HEADING,
      )
      .map(({ definition }) => definition.topic),
  );
  const selectedHeadings: HeadingCandidate[] = [];

  for (const candidate of candidates) {
    const current = selectedHeadings[selectedHeadings.length - 1];
    const textStartIndex = current?.textStartIndex ?? 0;
    const context = {
      current,
      precedingText: text.slice(textStartIndex, candidate.startIndex),
      followingText: text.slice(candidate.textStartIndex),
      selectedHeadings,
      numberedTopics,
    };
    if (candidate.startIndex >= textStartIndex && startsSection(candidate, context)) {
      selectedHeadings.push(candidate);
    }
  }
  return selectedHeadings;
};
