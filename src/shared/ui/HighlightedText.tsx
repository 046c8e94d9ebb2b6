import type { ReactElement } from 'react';
import { Text, type StyleProp, type TextStyle } from 'react-native';

export type StyledRange = { start: number; end: number; style: StyleProp<TextStyle> };

type HighlightedTextProps = { text: string; ranges: StyledRange[] };

/** The content of an enclosing text element. ranges are sorted and do not overlap. */
export const HighlightedText = ({ text, ranges }: HighlightedTextProps): ReactElement => (
  <>
    {ranges.flatMap(({ start, end, style }, index) => [
      text.slice(ranges[index - 1]?.end ?? 0, start),
      <Text key={start} style={style}>
        {text.slice(start, end)}
      </Text>,
    ])}
    {text.slice(ranges.at(-1)?.end ?? 0)}
  </>
);
