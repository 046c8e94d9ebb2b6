import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import { View } from 'react-native';

import { findDoseRanges } from '../../features/drugs/findDoseRanges';
import type { DescriptionMatch } from '../../features/drugs/useFindInDescription';
import { useColors } from '../../shared/theme/ColorsContext';
import { FONTS } from '../../shared/theme/typography';
import { AppText } from '../../shared/ui/AppText';
import { HighlightedText } from '../../shared/ui/HighlightedText';

const DOSE_STYLE = { fontFamily: FONTS.semiBold };

type DescriptionParagraphProps = {
  text: string;
  emphasizesDoses: boolean;
  /** This paragraph's find-in-page matches. */
  matches: DescriptionMatch[];
  activeMatch: DescriptionMatch | undefined;
  /** Reports that the active match is here, at heightFraction of the paragraph's height. */
  onActiveMatch: (paragraph: View, heightFraction: number) => void;
};

export const DescriptionParagraph = ({
  text,
  emphasizesDoses,
  matches,
  activeMatch,
  onActiveMatch,
}: DescriptionParagraphProps): ReactElement => {
  const colors = useColors();
  const viewRef = useRef<View>(null);
  const activeStart = matches.find(match => match === activeMatch)?.start;

  const reportActiveMatch = useEffectEvent((start: number) => {
    if (viewRef.current) onActiveMatch(viewRef.current, start / text.length);
  });
  useEffect(() => {
    if (activeStart !== undefined) reportActiveMatch(activeStart);
  }, [activeStart]);

  const matchRanges = matches.map(match => ({
    ...match,
    style:
      match === activeMatch
        ? { backgroundColor: colors.activeMatch, color: colors.onActiveMatch }
        : { backgroundColor: colors.match },
  }));
  const doseRanges = emphasizesDoses
    ? findDoseRanges(text).map(range => ({ ...range, style: DOSE_STYLE }))
    : [];
  return (
    <View ref={viewRef} collapsable={false}>
      <AppText selectable>
        <HighlightedText text={text} ranges={matches.length > 0 ? matchRanges : doseRanges} />
      </AppText>
    </View>
  );
};
