import { useState } from 'react';
import { Button } from '@/ui/button';
import { formatDay } from '@/ui/format';
import { Icon } from '@/ui/icon';
import { ArrowRightIcon, FileTextIcon, LockIcon } from '@/ui/icons';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { ScoreRing } from '@/ui/score-ring';
import { Sheet } from '@/ui/sheet';
import { Tag } from '@/ui/tag';
import { Footnote, Text } from '@/ui/text';
import { PostingHeading } from '../postings/posting-heading';
import type { ReviewScores } from './review-scores';
import type { ReviewHandle } from './use-review';
import { scoreNotes } from './wording';

function Ring({ label, score }: { label: string; score: number }) {
  return (
    <Stack gap="xs" style={{ alignItems: 'center', flexShrink: 1 }}>
      <ScoreRing label={label} score={score} size={84} />
      <Text variant="label" tone="muted" aria-hidden style={{ textAlign: 'center' }}>
        {label}
      </Text>
    </Stack>
  );
}

const WITHOUT_MODEL = {
  absent: 'has no language model',
  downloading: 'was still getting its language model',
};

export function ReviewSummary({ review, scores }: { review: ReviewHandle; scores: ReviewScores }) {
  const { application, readOnly } = review;
  const { createdAt, charged, tailoring, scoreAfter } = application;
  const [reading, setReading] = useState(false);

  return (
    <Stack>
      <Stack gap="none">
        <PostingHeading application={application} update={review.update} />
        <Row wrap spread>
          <Row wrap style={{ flexShrink: 1 }}>
            <Text tone="muted">{formatDay(createdAt)}</Text>
            {readOnly && <Tag icon={LockIcon} label="Read-only" />}
          </Row>
          <Button
            kind="quiet"
            label="Read the posting"
            icon={FileTextIcon}
            onPress={() => setReading(true)}
          />
        </Row>
      </Stack>
      {reading && (
        <Sheet title="The posting" onClose={() => setReading(false)}>
          <Text selectable>{application.postingText}</Text>
        </Sheet>
      )}
      <Card>
        <Row gap="md" style={{ justifyContent: 'center' }}>
          <Ring label="Old score" score={application.scoreBefore} />
          <Icon shape={ArrowRightIcon} tone="muted" />
          <Ring label="New score" score={(readOnly && scoreAfter) || scores.after} />
        </Row>
        <Rule />
        <Stack gap="xs">
          {scoreNotes(scores, { readOnly }).map((note) => (
            <Footnote key={note}>{note}</Footnote>
          ))}
        </Stack>
      </Card>
      {!charged && (
        <Notice
          tone="accent"
          title="Not charged"
          message="We found no line to reword, add or cut, so this one is free."
        />
      )}
      {tailoring.withoutModel && (
        <Notice
          message={`These edits were worded by rules alone, because your server ${WITHOUT_MODEL[tailoring.withoutModel]}.`}
        />
      )}
    </Stack>
  );
}
