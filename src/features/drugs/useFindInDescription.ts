import { useMemo, useState } from 'react';

import type { Drug } from '../catalog/types';
import { findPhraseRanges, type TextRange } from '../search/highlights';
import { DRUG_PARAMETERS, getParameterText, type DrugParameter } from './drugText';

const MIN_PHRASE_LENGTH = 2;

export type DescriptionMatch = TextRange & { parameter: DrugParameter; paragraphIndex: number };

export type DescriptionFinder = {
  phrase: string;
  setPhrase: (phrase: string) => void;
  /** null while the phrase is too short to search. */
  matches: DescriptionMatch[] | null;
  activeIndex: number;
  /** Moves to the next (1) or previous (-1) match, wrapping at the ends. */
  moveActiveMatch: (offset: 1 | -1) => void;
};

export const splitParagraphs = (drug: Drug, parameter: DrugParameter): string[] =>
  getParameterText(drug, parameter)
    .split('\n')
    .filter(paragraph => paragraph.trim());

const findMatches = (drug: Drug, phrase: string): DescriptionMatch[] =>
  DRUG_PARAMETERS.flatMap(parameter =>
    splitParagraphs(drug, parameter).flatMap((paragraph, paragraphIndex) =>
      findPhraseRanges(paragraph, phrase).map(range => ({ ...range, parameter, paragraphIndex })),
    ),
  );

export const useFindInDescription = (drug: Drug): DescriptionFinder => {
  const [{ phrase, stepCount }, setState] = useState({ phrase: '', stepCount: 0 });
  const matches = useMemo(
    () => (phrase.trim().length < MIN_PHRASE_LENGTH ? null : findMatches(drug, phrase.trim())),
    [drug, phrase],
  );
  const matchCount = matches?.length || 1;
  return {
    phrase,
    setPhrase: newPhrase => setState({ phrase: newPhrase, stepCount: 0 }),
    matches,
    activeIndex: ((stepCount % matchCount) + matchCount) % matchCount,
    moveActiveMatch: offset => setState({ phrase, stepCount: stepCount + offset }),
  };
};
