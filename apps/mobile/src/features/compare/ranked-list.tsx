import { router } from 'expo-router';
import { memo, useMemo } from 'react';
import { FlatList } from 'react-native';
import { useEngine } from '@/on-demand';
import { Card, cardStyle, Stack } from '@/ui/layout';
import { columnStyle } from '@/ui/pane';
import { ScoreRing } from '@/ui/score-ring';
import { Section } from '@/ui/section';
import { Statement } from '@/ui/statement';
import { Tappable } from '@/ui/tappable';
import { Heading, Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { headlineOf } from '../postings/wording';
import type { RankedPosting } from './rank-saved';

/** Past this many postings, the gaps would be out of sight below them. */
const SHORT_LIST = 10;

interface RankedListProps {
  ranked: RankedPosting[];
  namesResume: boolean;
}

export const RankedList = memo(function RankedList({ ranked, namesResume }: RankedListProps) {
  const { STANDING_NAMES } = useEngine();
  const gaps = <Gaps ranked={ranked} />;
  const gapsLead = ranked.length > SHORT_LIST;
  return (
    <FlatList
      data={ranked}
      keyExtractor={({ posting }) => posting.id}
      renderItem={({ item, index }) => (
        <Stack>
          {item.fit.standing !== ranked[index - 1]?.fit.standing && (
            <Heading>{STANDING_NAMES[item.fit.standing]}</Heading>
          )}
          <RankedRow {...item} namesResume={namesResume} />
        </Stack>
      )}
      ListHeaderComponent={
        <Stack>
          <Text variant="small" tone="muted">
            Postings that you have not applied for, best fit first: by hard requirements, then by the score
            that you can honestly reach.
          </Text>
          {gapsLead && gaps}
        </Stack>
      }
      ListFooterComponent={gapsLead ? undefined : gaps}
      contentContainerStyle={[columnStyle, { gap: space.md }]}
      windowSize={7}
    />
  );
});

function RankedRow({ posting, resume, fit, namesResume }: RankedPosting & { namesResume: boolean }) {
  const { scoresOf } = useEngine();
  const { id, status, company } = posting;
  const open = () =>
    router.push(status === 'done' ? `/application/${id}` : `/resume/${resume.id}/tailor?retry=${id}`);
  return (
    <Tappable style={useStyles().row} onPress={open}>
      <ScoreRing score={fit.score} size={48} />
      <Stack gap="xs" grow>
        <Statement title={headlineOf(posting)} detail={company} />
        <Text variant="small">{fit.requirements}</Text>
        {fit.unmet.map((name) => (
          <Text key={name} variant="small" tone="attention">
            Not met: {name}
          </Text>
        ))}
        <Text variant="small" tone="muted">
          {scoresOf(fit)}.{namesResume && ` Best resume: ${resume.name}.`}
          {status === 'done' && ' Already tailored.'}
        </Text>
      </Stack>
    </Tappable>
  );
}

function Gaps({ ranked }: { ranked: RankedPosting[] }) {
  const engine = useEngine();
  const gaps = useMemo(() => engine.commonGaps(ranked.map(({ fit }) => fit)), [engine, ranked]);
  if (gaps.length === 0) return null;
  return (
    <Section
      title="What to learn next"
      hint="Most asked for, and not on your resume. If you have one already, add it."
    >
      <Card>
        {gaps.map((gap) => (
          <Statement key={gap.wording} title={gap.wording} detail={engine.demandFor(gap)} />
        ))}
      </Card>
    </Section>
  );
}

const useStyles = makeStyles((colors) => ({
  row: {
    ...cardStyle(colors),
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.md,
    padding: space.md,
  },
}));
