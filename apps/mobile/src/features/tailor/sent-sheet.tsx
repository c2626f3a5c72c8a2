import type { TailorContent } from '@honest-resume/core/contract';
import type { Target } from '@honest-resume/core/posting';
import type { Steps } from '@honest-resume/core/steps';
import { useCallback } from 'react';
import { useEngine } from '@/on-demand';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Card } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Labeled } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { Heading, Text } from '@/ui/text';
import { useAccount } from '../plan/use-account';
import { HiddenWords } from './hidden-words';
import { planFor } from './tailoring-job';
import { usePlanned } from './use-planned';

interface RequestSheetProps {
  /** Runs again whenever it is a new function. */
  plan: () => Steps<{ content: TailorContent }>;
  hiddenWords: string[];
  onHide: (words: string[]) => void;
  /** The button that gives consent. */
  agreement: string;
  /** Set before the first request, when the sheet asks for consent. */
  onAgree: (() => void) | undefined;
  onClose: () => void;
}

interface SentSheetProps extends Pick<RequestSheetProps, 'onAgree' | 'onClose'> {
  resume: SavedResumeHandle;
  target: Target;
}

const TASKS = {
  keyword: 'To bring in',
  clarity: 'To word well',
  summary: 'The summary',
  letter: 'A paragraph of the letter',
};

const PROOF =
  'The transaction signed by Apple: the plan, its dates and transaction numbers, its price and your store’s country. It has no name, e-mail or card.';

function Part({ title, text }: { title: string; text: string }) {
  if (!text) return null;
  return (
    <Labeled label={title}>
      <Text variant="small" selectable>
        {text}
      </Text>
    </Labeled>
  );
}

function Content({ content: { bullets, posting } }: { content: TailorContent }) {
  const { isOwnServer } = useAccount();
  return (
    <Card>
      {bullets.map(({ id, text, task = 'clarity', terms = [] }) => (
        <Part key={id} title={[TASKS[task], terms.join(', ')].filter(Boolean).join(': ')} text={text} />
      ))}
      <Part
        title="From the posting: its title and key terms"
        text={posting.split('\n').filter(Boolean).join(', ')}
      />
      {!isOwnServer && <Part title="Proof of your plan" text={PROOF} />}
    </Card>
  );
}

/** The very text of the request, as the same plan will send it. */
export function RequestSheet({ plan, hiddenWords, onHide, agreement, onAgree, onClose }: RequestSheetProps) {
  const server = useAccount().isOwnServer ? 'your own server' : 'our server';
  const planned = usePlanned(plan);
  return (
    <Sheet
      title="What will be sent"
      onClose={onClose}
      footer={
        onAgree && (
          <Button
            kind="primary"
            label={agreement}
            disabled={!planned.plan || !planned.isCurrent}
            onPress={onAgree}
          />
        )
      }
    >
      <Text>
        The text below goes to {server}, where an AI language model rewords it. None of it is stored. Names,
        contact details, places and dates are replaced with placeholders. If you see anything private below,
        hide it.
      </Text>
      <HiddenWords words={hiddenWords} onChange={onHide} />
      <Heading level={3}>Everything that leaves</Heading>
      {!planned.plan && !planned.error && <Loading progress={planned.progress} />}
      <ErrorNotice error={planned.error} />
      {planned.plan && <Content content={planned.plan.content} />}
    </Sheet>
  );
}

export function SentSheet({ resume: { saved, update }, target, ...sheet }: SentSheetProps) {
  const engine = useEngine();
  const plan = useCallback(() => planFor(engine, saved, target), [engine, saved, target]);
  return (
    <RequestSheet
      {...sheet}
      plan={plan}
      agreement="Agree and tailor"
      hiddenWords={saved.hiddenWords}
      onHide={(hiddenWords) => update((old) => ({ ...old, hiddenWords }))}
    />
  );
}
