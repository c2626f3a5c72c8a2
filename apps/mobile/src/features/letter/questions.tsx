import { remainingOf } from '@honest-resume/core/allowance';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { formatDay } from '@/ui/format';
import { EyeIcon, LockIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { Footnote } from '@/ui/text';
import { Toggle } from '@/ui/toggle';
import { failureWarning, obstacleOf, Warning } from '../tailor/warnings';
import type { LetterFlow } from './use-letter-flow';

/** What only the user can tell us, and what will leave the device. */
export function Questions({ flow }: { flow: LetterFlow }) {
  const { LONGEST_WHY } = useEngine();
  const { answers, answer, isWhyTooLong } = flow;
  return (
    <>
      <Field
        label="Why this employer?"
        hint="Optional. A sentence or two, which go into the letter as you write them and stay on this device."
        problem={
          isWhyTooLong ? `Keep it to ${LONGEST_WHY} characters. You have ${answers.why.length}.` : undefined
        }
        placeholder="I want to work here because…"
        multiline
        value={answers.why}
        onChangeText={(why) => answer({ why })}
      />
      {flow.hasTurn && (
        <Toggle
          label="Mention my career change or break"
          detail="One plain sentence, with no apology."
          value={answers.meetsTurn}
          onChange={(meetsTurn) => answer({ meetsTurn })}
        />
      )}
      <Notice
        icon={LockIcon}
        message="The paragraphs about your work are sent to be reworded. Names, contact details, places and dates are hidden first."
      >
        <Button label="What will be sent" icon={EyeIcon} onPress={() => flow.setStep({ sheet: 'preview' })} />
      </Notice>
    </>
  );
}

function costOf({ plan, paidUntil }: LetterFlow): string {
  if (plan?.state === 'not-needed') return 'A letter is free on your own server.';
  if (plan?.state !== 'active') return 'A letter needs a plan. You will see the price first.';
  return paidUntil
    ? `This posting is paid for. Its letter is free until ${formatDay(paidUntil)}.`
    : `Uses 1 of your ${remainingOf(plan.tally)} remaining tailored applications this month`;
}

/** The cost, or what stands in the way, over the button that writes. */
export function WriteButton({ flow, again }: { flow: LetterFlow; again: boolean }) {
  const { request, isCostKnown } = flow;
  const obstacle = isCostKnown ? obstacleOf(flow) : undefined;
  const warning = obstacle ?? failureWarning(request.result);
  const label = again ? 'Write it again' : 'Write the letter';
  return (
    <>
      <ErrorNotice error={request.error} />
      {warning && <Warning {...warning} />}
      {isCostKnown && !obstacle && <Footnote>{costOf(flow)}</Footnote>}
      <Button
        kind={again ? 'secondary' : 'primary'}
        label={warning && !obstacle ? 'Try again' : label}
        disabled={!isCostKnown || !!obstacle || flow.isWhyTooLong}
        onPress={flow.write}
      />
    </>
  );
}
