import { remainingOf } from '@honest-resume/core/allowance';
import type { Application } from '@/storage/applications';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { formatDay } from '@/ui/format';
import { Row, Rule } from '@/ui/layout';
import { Footnote } from '@/ui/text';
import type { TailorFlow } from './use-tailor-flow';
import { failureWarning, obstacleOf, Warning } from './warnings';

/** What went wrong with the last try at this posting, on this visit or an earlier one. */
const failureOf = ({ outcome, attempt }: TailorFlow) =>
  failureWarning(outcome && 'failure' in outcome ? outcome : attempt);

function Cost({ flow: { plan, draft, paidUntil } }: { flow: TailorFlow }) {
  // On a small phone this is the only word on cost that shows before the paste.
  if (!draft.text.trim()) return <Footnote>Checking a posting is free, and sends nothing.</Footnote>;
  if (!plan) return null;
  if (plan.state === 'not-needed') return <Footnote>Tailoring is free on your own server.</Footnote>;
  if (paidUntil && plan.state === 'active') {
    return <Footnote>This posting is paid for. Tailoring it is free until {formatDay(paidUntil)}.</Footnote>;
  }
  return (
    <Footnote>
      {plan.state === 'active'
        ? `Uses 1 of your ${remainingOf(plan.tally)} remaining tailored applications this month`
        : 'Tailoring needs a plan. You will see the price first.'}
    </Footnote>
  );
}

export function TailorFooter({ flow }: { flow: TailorFlow }) {
  const { attempt, request } = flow;
  return (
    <>
      <ErrorNotice error={request.error ?? flow.saving.error} />
      {attempt?.status === 'done' ? (
        <Tailored flow={flow} earlier={attempt} />
      ) : (
        <NotYetTailored flow={flow} />
      )}
    </>
  );
}

function NotYetTailored({ flow }: { flow: TailorFlow }) {
  const obstacle = obstacleOf(flow);
  const warning = obstacle ?? failureOf(flow);
  return (
    <>
      {warning && <Warning {...warning} />}
      {!obstacle && <Cost flow={flow} />}
      <Row wrap>
        {flow.canSave && (
          <Button grow label="Save for free" busy={flow.saving.isPending} onPress={flow.save} />
        )}
        <Button
          grow
          kind="primary"
          label={warning && !obstacle ? 'Try again' : 'Tailor'}
          disabled={!flow.plan || !!obstacle}
          onPress={flow.tailor}
        />
      </Row>
    </>
  );
}

function Tailored({ flow, earlier }: { flow: TailorFlow; earlier: Application }) {
  const failure = failureOf(flow);
  return (
    <>
      {failure && <Warning {...failure} />}
      <Footnote>
        You tailored for this posting on {formatDay(earlier.createdAt)}. Opening it is free.
      </Footnote>
      <Button kind="primary" label="Open that application" onPress={() => flow.open(earlier.id)} />
      {flow.plan && !obstacleOf(flow) && (
        <>
          <Rule />
          <Button label="Tailor again" onPress={flow.tailor} />
          <Cost flow={flow} />
        </>
      )}
    </>
  );
}
