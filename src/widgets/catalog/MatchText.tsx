import type { ReactElement } from 'react';

import { findMatchRanges } from '../../features/search/highlights';
import { useColors } from '../../shared/theme/ColorsContext';
import { FONTS } from '../../shared/theme/typography';
import { HighlightedText } from '../../shared/ui/HighlightedText';

/** The content of a text element, with the words that match query highlighted. */
export const MatchText = ({ text, query }: { text: string; query?: string }): ReactElement => {
  const style = { color: useColors().accent, fontFamily: FONTS.semiBold };
  const ranges = query ? findMatchRanges(text, query) : [];
  return <HighlightedText text={text} ranges={ranges.map(range => ({ ...range, style }))} />;
};
