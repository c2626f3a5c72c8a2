import { headingOf, linesOf, type Resume } from '@honest-resume/core/resume';
import type { Change, DiffPart } from '@honest-resume/core/tailoring';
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

export const NewWords = ({ before, after }: { before: string; after: string }) => (
  <Wording parts={useEngine().diffWords(before, after)} own="added" />
);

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
        <Text>
          <Wording parts={parts} own="added" />
        </Text>
      </Labeled>
    </Stack>
  );
});

/** The start of a long text that a change replaces whole. The resume below has all of it. */
export const Replaced = ({ text }: { text: string }) =>
  !!text && (
    <Labeled label="Before">
      <Text variant="small" tone="muted" numberOfLines={3}>
        {text}
      </Text>
    </Labeled>
  );

export const SplitDiff = ({ before, parts }: { before: string; parts: string[] }) => (
  <Stack gap="sm">
    <Replaced text={before} />
    <Labeled label="After" gap="xs">
      {parts.map((part, at) => (
        <Row key={at} align="flex-start">
          <Text aria-hidden tone="muted" style={{ flexShrink: 0 }}>
            •
          </Text>
          <Text>{part}</Text>
        </Row>
      ))}
    </Labeled>
  </Stack>
);

const MOST_SHOWN = { lines: 3, names: 8 };

interface OrderDiffProps {
  /** In its old order, as it now reads. */
  resume: Resume;
  change: Extract<Change, { kind: 'reorder' }>;
}

/** The top of the new order, with what rises marked. */
export function OrderDiff({ resume, change }: OrderDiffProps) {
  const styles = useStyles();
  const engine = useEngine();
  const listIn = (version: Resume) =>
    change.ownerId === engine.SECTIONS_ID
      ? version.sections.map((section) => ({ id: section.id, text: headingOf(section), isName: true }))
      : linesOf(version).flatMap(({ line, entry, group, section }) =>
          (entry ?? group ?? section).id === change.ownerId ? { ...line, isName: !!group } : [],
        );
  const oldOrder = listIn(resume).map(({ id }) => id);
  const rows = listIn(engine.applyEdits(resume, [change])).map((item, index) => {
    const was = oldOrder.indexOf(item.id);
    return { ...item, was, rises: was > index };
  });

  if (rows[0]?.isName) {
    const shown = rows.slice(0, Math.max(MOST_SHOWN.names, rows.findLastIndex(({ rises }) => rises) + 1));
    return (
      <Text>
        {shown.map(({ id, text, rises }, index) => (
          <Fragment key={id}>
            {index > 0 && ', '}
            <Span style={rises && styles.added}>{text}</Span>
          </Fragment>
        ))}
        {rows.length > shown.length && ` and ${rows.length - shown.length} more`}
      </Text>
    );
  }
  const shown = rows.slice(0, MOST_SHOWN.lines);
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
}

const useStyles = makeStyles((colors) => ({
  added: { color: colors.accent, backgroundColor: colors.accentWash, fontWeight: '600' },
  removed: { textDecorationLine: 'line-through' },
  number: { minWidth: 16 },
}));
