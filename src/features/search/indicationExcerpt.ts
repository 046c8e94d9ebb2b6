import { normalizeText } from './normalization';
import { findInflectedForm, getQueryVariants, parseQuery, type QueryWord } from './queryWords';

const MAX_EXCERPT_LENGTH = 90;
const MAX_LEADING_CONTEXT_LENGTH = 24;
const CLAUSE_SEPARATOR = /[\n\r;•]+|\.\s+/;
const LIST_MARKER = /^[\s*·–—-]+/;
const ELLIPSIS = '…';

/** Cuts `clause` at word boundaries so that `matchOffset` is near the start. */
const shortenClause = (clause: string, matchOffset: number): string => {
  const spaceOffset = clause.indexOf(' ', matchOffset - MAX_LEADING_CONTEXT_LENGTH);
  const contextStart = spaceOffset >= 0 ? Math.min(spaceOffset + 1, matchOffset) : matchOffset;
  const excerpt =
    matchOffset > MAX_LEADING_CONTEXT_LENGTH ? ELLIPSIS + clause.slice(contextStart) : clause;
  if (excerpt.length <= MAX_EXCERPT_LENGTH) {
    return excerpt;
  }
  const lastSpaceOffset = excerpt.lastIndexOf(' ', MAX_EXCERPT_LENGTH);
  const isAfterMatch = lastSpaceOffset > MAX_LEADING_CONTEXT_LENGTH;
  return excerpt.slice(0, isAfterMatch ? lastSpaceOffset : MAX_EXCERPT_LENGTH) + ELLIPSIS;
};

/** Returns the clause that matches the most query letters, and its longest matching word. */
const findBestClause = (clauses: string[], words: QueryWord[]) => {
  const wordsByLength = [...words].sort(
    (first, second) => second.anchor.length - first.anchor.length,
  );
  let bestMatch: { clause: string; offset: number; score: number } | null = null;
  for (const clause of clauses) {
    const text = normalizeText(clause);
    const matchedWords = wordsByLength.filter(word => findInflectedForm(text, word) >= 0);
    const score = matchedWords.flatMap(word => word.tokens).join('').length;
    if (matchedWords[0] && score > (bestMatch?.score ?? 0)) {
      bestMatch = { clause, offset: findInflectedForm(text, matchedWords[0]), score };
    }
  }
  return bestMatch;
};

/**
 * Returns one short line that shows why `drug` matched `query`: a clause of its indications or an
 * ICD-11 code. Without a match, returns the first clause.
 */
export const getIndicationExcerpt = (
  drug: { indications: string; indicationCodes: string[] },
  query: string,
): string => {
  const clauses = [...drug.indications.split(CLAUSE_SEPARATOR), ...drug.indicationCodes]
    .map(clause => clause.replace(LIST_MARKER, '').replace(/\s+/g, ' ').trim())
    .filter(clause => clause !== '');
  for (const variant of getQueryVariants(query)) {
    const match = findBestClause(clauses, parseQuery(variant));
    if (match) {
      return shortenClause(match.clause, match.offset);
    }
  }
  return shortenClause(clauses[0] ?? '', 0);
};
