import type { Correction, Slip } from '@honest-resume/core/proofreading';
import { localMonth, oneLine, type Resume } from '@honest-resume/core/resume';
import { useQuery } from '@tanstack/react-query';
import { useCallback, useState } from 'react';
import { loadEngine, loadRareWords } from '@/on-demand';
import { useDraft } from '@/storage/use-draft';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { CheckIcon, PencilIcon } from '@/ui/icons';
import { Card, Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { useSteps } from '@/ui/use-steps';

/** The choices of format come below, and should stay near. */
const SHOWN_AT_FIRST = 2;

interface Mending {
  onCorrect: (corrections: Correction[]) => void;
  /** Opens the editor at a place, for what retyping cannot mend. */
  onOpen?: (placeId: string) => void;
}

async function loadProofreader() {
  const [{ proofreadInSteps }, { RARE_WORDS }] = await Promise.all([loadEngine(), loadRareWords()]);
  return { proofread: (resume: Resume) => proofreadInSteps(resume, RARE_WORDS, localMonth(new Date())) };
}

/** A word that is left stays left in every line; anything else, until its text changes. */
const keyOf = ({ kind, message, quote }: Slip): string =>
  kind === 'spelling' ? message : `${message} ${quote}`;

interface BeforeYouSendProps extends Mending {
  resume: Resume;
  /** The resume or application that remembers what the user chose to leave. */
  ownerId: string;
}

/** A last look for slips. It never stands in the way of the export. */
export function BeforeYouSend({ resume, ownerId, ...mending }: BeforeYouSendProps) {
  const { data, error } = useQuery({
    queryKey: ['proofreader'],
    queryFn: loadProofreader,
    gcTime: Infinity,
    structuralSharing: false,
  });
  const [left, setLeft] = useDraft<string[]>('slips-left', ownerId);
  const [showsAll, setShowsAll] = useState(false);
  const proofread = useCallback(
    function* () {
      return data && (yield* data.proofread(resume));
    },
    [data, resume],
  );
  const { result: found, isCurrent } = useSteps(proofread);
  if (!found)
    return error ? (
      <ErrorNotice error={error} />
    ) : (
      <Notice title="Before you send" message="Looking for slips…" />
    );

  const slips = found.filter((slip) => !left?.includes(keyOf(slip)));
  if (slips.length === 0) {
    const message =
      found.length > 0 ? 'Nothing else to look at.' : 'We found no slips. Read it once yourself, too.';
    return <Notice tone="accent" icon={CheckIcon} title="Before you send" message={message} />;
  }
  const shown = showsAll ? slips : slips.slice(0, SHOWN_AT_FIRST);
  return (
    <Section title="Before you send" hint="A last look. It does not change your score.">
      {shown.map((slip) => (
        <SlipCard
          key={`${slip.placeId} ${keyOf(slip)}`}
          slip={slip}
          isStale={!isCurrent}
          onLeave={() => void setLeft((old) => [...(old ?? []), keyOf(slip)])}
          {...mending}
        />
      ))}
      {shown.length < slips.length && (
        <Button
          kind="quiet"
          label={`Show ${slips.length - shown.length} more`}
          onPress={() => setShowsAll(true)}
        />
      )}
    </Section>
  );
}

interface SlipCardProps extends Mending {
  slip: Slip;
  /** Its line may have changed since, and a correction would undo that. */
  isStale: boolean;
  onLeave: () => void;
}

function SlipCard({ slip, isStale, onCorrect, onOpen, onLeave }: SlipCardProps) {
  const { message, quote, placeId, canRetype, fix } = slip;
  const [typed, setTyped] = useState<string>();
  const edit = canRetype ? () => setTyped(quote) : !fix && onOpen && (() => onOpen(placeId));

  function save(text: string) {
    onCorrect([{ placeId, text: oneLine(text) }]);
    setTyped(undefined);
  }

  return (
    <Card gap="sm">
      <Text variant="strong">{message}</Text>
      {typed === undefined ? (
        <>
          {!!quote && <Quote>{quote}</Quote>}
          <Row wrap>
            {fix && (
              <Button label={fix.label} disabled={isStale} onPress={() => onCorrect(fix.corrections)} />
            )}
            {edit && (
              <Button
                kind={fix ? 'quiet' : 'secondary'}
                icon={PencilIcon}
                label="Edit"
                disabled={isStale}
                onPress={edit}
              />
            )}
            <Button kind="quiet" label="Leave it" onPress={onLeave} />
          </Row>
        </>
      ) : (
        <>
          <Field
            autoFocus
            label="Your correction"
            value={typed}
            onChangeText={setTyped}
            {...(placeId === 'email'
              ? { keyboardType: 'email-address', autoCapitalize: 'none' }
              : { multiline: true })}
          />
          <Row wrap>
            <Button label="Save" disabled={!typed.trim()} onPress={() => save(typed)} />
            <Button kind="quiet" label="Cancel" onPress={() => setTyped(undefined)} />
          </Row>
        </>
      )}
    </Card>
  );
}
