import { router } from 'expo-router';
import { memo } from 'react';
import { timeOn } from '@/platform/clock';
import type { ApplicationSummary } from '@/storage/applications';
import { IconButton } from '@/ui/button';
import { formatDay } from '@/ui/format';
import { CalendarIcon, TrashIcon } from '@/ui/icons';
import { cardStyle, Row, Stack } from '@/ui/layout';
import { ScoreRing } from '@/ui/score-ring';
import { Statement } from '@/ui/statement';
import { Tag } from '@/ui/tag';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { FollowUpTag } from './follow-up-tag';
import { headlineOf, standingOf } from './wording';

interface PostingRowProps {
  application: ApplicationSummary;
  showResume: boolean;
  /** To try a failed posting again with, where its own resume has been deleted. */
  otherResumeId: string | undefined;
  onDelete: (application: ApplicationSummary) => void;
}

function toneOf({ status, stage }: ApplicationSummary) {
  if (status !== 'done' && status !== 'untailored') return 'attention';
  return stage === 'saved' || stage === 'closed' ? 'muted' : 'accent';
}

export const PostingRow = memo(function PostingRow({
  application,
  showResume,
  otherResumeId,
  onDelete,
}: PostingRowProps) {
  const styles = useStyles();
  const { id, resumeId, resumeName, company, createdAt, status, note, scoreAfter } = application;
  const stageDay = application.stageDays[application.stage];
  const done = status === 'done';
  const retryWith = resumeName === null ? otherResumeId : resumeId;
  const subtitle = [company, showResume && resumeName].filter(Boolean).join(' · ');
  return (
    <Row gap="none" align="flex-start" style={styles.card}>
      <Tappable
        style={styles.body}
        disabled={!done && !retryWith}
        onPress={() => router.push(done ? `/application/${id}` : `/resume/${retryWith}/tailor?retry=${id}`)}
      >
        <ScoreRing score={status === 'untailored' ? application.scoreBefore : scoreAfter} size={48} />
        <Stack gap="xs" grow>
          <Statement title={headlineOf(application)} detail={subtitle} />
          {!!note && (
            <Text variant="small" numberOfLines={1}>
              {note}
            </Text>
          )}
          <Row wrap>
            <Tag label={standingOf(application)} tone={toneOf(application)} />
            <Text variant="small" tone="muted">
              {formatDay(stageDay ? timeOn(stageDay).getTime() : createdAt)}
            </Text>
            <FollowUpTag application={application} />
          </Row>
        </Stack>
      </Tappable>
      <Stack gap="none">
        <IconButton
          label={`Track ${headlineOf(application)}`}
          icon={CalendarIcon}
          tone="muted"
          onPress={() => router.push(`/application/${id}/track`)}
        />
        <IconButton
          label={`Delete ${headlineOf(application)}`}
          icon={TrashIcon}
          tone="muted"
          onPress={() => onDelete(application)}
        />
      </Stack>
    </Row>
  );
});

const useStyles = makeStyles((colors) => ({
  card: { ...cardStyle(colors), padding: 0 },
  body: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.md,
    padding: space.md,
    paddingRight: 0,
  },
}));
