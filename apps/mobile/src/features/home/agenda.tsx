import { router } from 'expo-router';
import type { Agenda as AgendaData, AgendaRow } from '@/storage/agenda';
import { Button } from '@/ui/button';
import { Icon } from '@/ui/icon';
import { ChevronRightIcon } from '@/ui/icons';
import { cardStyle, Row, Stack } from '@/ui/layout';
import { Statement } from '@/ui/statement';
import { Tappable } from '@/ui/tappable';
import { Heading } from '@/ui/text';
import { makeStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { FollowUpTag } from '../postings/follow-up-tag';
import { headlineOf, stageAndDayOf, STAGES } from '../postings/wording';

function AgendaCard({ application }: { application: AgendaRow }) {
  const { id, company } = application;
  return (
    <Tappable style={useStyles().card} onPress={() => router.push(`/application/${id}/track`)}>
      <Stack gap="xs" grow style={{ alignItems: 'flex-start' }}>
        <Statement
          title={headlineOf(application)}
          detail={[company, stageAndDayOf(application)].filter(Boolean).join(' · ')}
        />
        <FollowUpTag application={application} />
      </Stack>
      <Icon shape={ChevronRightIcon} tone="muted" size={18} />
    </Tappable>
  );
}

const ViewLink = ({ view, label }: { view: string; label: string }) => (
  <Button kind="quiet" label={label} onPress={() => router.push(`/postings?view=${view}`)} />
);

/** What is due, then what is in progress. With neither it shows nothing. */
export function Agenda({ followUps, planned, stages, inProgress }: AgendaData) {
  const cards = (rows: AgendaRow[]) => rows.map((row) => <AgendaCard key={row.id} application={row} />);
  return (
    <>
      {followUps.length > 0 && (
        <Stack gap="sm" role="region" aria-label="To follow up">
          <Row spread wrap>
            <Heading variant="subtitle">To follow up</Heading>
            {planned > followUps.length && (
              <ViewLink view="follow-up" label={`See all ${planned.toLocaleString()}`} />
            )}
          </Row>
          {cards(followUps)}
        </Stack>
      )}
      {inProgress.length > 0 && (
        <Stack gap="sm" role="region" aria-label="In progress">
          <Heading variant="subtitle">In progress</Heading>
          {cards(inProgress)}
          <Row wrap gap="md">
            {stages.map(({ stage, count }) => (
              <ViewLink key={stage} view={stage} label={`${STAGES[stage]} (${count.toLocaleString()})`} />
            ))}
          </Row>
        </Stack>
      )}
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    ...cardStyle(colors),
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.md,
  },
}));
