import type { PlacedLine } from '@honest-resume/core/resume';
import type { DiffPart } from '@honest-resume/core/tailoring';
import { Fragment, memo } from 'react';
import { Text as Span, View } from 'react-native';
import { useEngine } from '@/on-demand';
import { Icon } from '@/ui/icon';
import { ArrowUpIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Labeled } from '@/ui/section';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';

/** One of the two wordings, with the words that only it has marked. */
function Wording({ parts, own }: { parts: DiffPart[]; own: 'added' | 'removed' }) {
  const styles = useStyles();
  return parts.map(({ text, kind }, index) => {
    if (kind !== own) return kind === 'same' && text;
    // Spaces at the edges stay unmarked.
    const words = text.trim();
    const start = text.indexOf(words);
    return (
      <Fragment key={index}>
        {text.slice(0, start)}
        <Span style={styles[own]}>{words}</Span>
        {text.slice(start + words.length)}
      </Fragment>
    );
  });
}

/** Both wordings in full, so that each reads as a sentence. */
export const WordDiff = memo(function WordDiff({ before, after }: { before: string; after: string }) {
  const parts = useEngine().diffWords(before, after);
  return (
    <Stack gap="sm">
      {!!before && (
        <Labeled label="Before">
          <Text variant="small" tone="muted">
            <Wording parts={parts} own="removed" />
          </Text>
        </Labeled>
      )}
      <Labeled label={before ? 'After' : 'New line'}>
        <Text>{after ? <Wording parts={parts} own="added" /> : 'The line is left out.'}</Text>
      </Labeled>
    </Stack>
  );
});

const MOST_SHOWN = 5;

interface OrderDiffProps {
  lines: Map<string, PlacedLine>;
  lineIds: string[];
}

/** The top of the new order, with where each line that rises stood before. */
export const OrderDiff = memo(function OrderDiff({ lines, lineIds }: OrderDiffProps) {
  const styles = useStyles();
  const moved = new Set(lineIds);
  const oldOrder = [...lines.keys()].filter((id) => moved.has(id));
  const rows = lineIds.map((id, index) => {
    const was = oldOrder.indexOf(id);
    return { id, was, rises: was > index, text: lines.get(id)?.line.text };
  });
  // One line past the last that rises shows what it was moved above.
  const telling = rows.findLastIndex(({ rises }) => rises) + 2;
  const shown = rows.slice(0, Math.min(MOST_SHOWN, telling));
  return (
    <Stack gap="xs">
      {shown.map(({ id, was, rises, text }, index) => (
        <Row key={id} align="flex-start">
          <View style={styles.number}>
            <Text variant="label" tone="muted">
              {index + 1}.
            </Text>
          </View>
          <Stack grow>
            <Text variant="small" tone={rises ? 'ink' : 'muted'} numberOfLines={2}>
              {text}
            </Text>
          </Stack>
          {rises && (
            <Row gap="none">
              <Icon shape={ArrowUpIcon} tone="accent" size={16} />
              <Text variant="label" tone="accent">
                was {was + 1}
              </Text>
            </Row>
          )}
        </Row>
      ))}
      {rows.length > shown.length && (
        <Text variant="small" tone="muted">
          Then {rows.length - shown.length} more, with no word changed.
        </Text>
      )}
    </Stack>
  );
});

const useStyles = makeStyles((colors) => ({
  added: { color: colors.accent, backgroundColor: colors.accentWash, fontWeight: '600' },
  removed: { textDecorationLine: 'line-through' },
  number: { minWidth: 16 },
}));
