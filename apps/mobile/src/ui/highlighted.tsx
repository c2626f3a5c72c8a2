import { Fragment } from 'react';
import { Text as NativeText } from 'react-native';
import { Text, type TextProps } from './text';
import { useColors } from './theme';

interface HighlightedProps extends Omit<TextProps, 'children'> {
  text: string;
  spans: { start: number; end: number }[];
}

/** Text with some stretches marked, by underline as well as color. */
export function Highlighted({ text, spans, ...props }: HighlightedProps) {
  const backgroundColor = useColors().attentionWash;
  const pieces: { plain: string; marked: string }[] = [];
  let done = 0;
  for (const { start, end } of [...spans].sort((a, b) => a.start - b.start)) {
    if (end <= done) continue;
    pieces.push({ plain: text.slice(done, start), marked: text.slice(Math.max(start, done), end) });
    done = end;
  }
  return (
    <Text {...props}>
      {pieces.map(({ plain, marked }, index) => (
        <Fragment key={index}>
          {plain}
          <NativeText style={{ backgroundColor, textDecorationLine: 'underline' }}>{marked}</NativeText>
        </Fragment>
      ))}
      {text.slice(done)}
    </Text>
  );
}
