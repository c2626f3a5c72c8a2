import type { Line } from '@honest-resume/core/resume';
import type { NumberPrompt } from '@honest-resume/core/scoring';
import { memo } from 'react';
import { Button } from '@/ui/button';
import { Undo2Icon } from '@/ui/icons';
import { Card } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { useGradually } from '@/ui/use-gradually';

const CARDS_AT_A_TIME = 12;
/** The form above them fills most of the screen. */
const CARDS_AT_ONCE = 2;

type Choose = (lineId: string) => void;

export function LaterPrompts({ prompts, onChoose }: { prompts: NumberPrompt[]; onChoose: Choose }) {
  const drawn = useGradually(prompts, CARDS_AT_A_TIME, CARDS_AT_ONCE);
  if (prompts.length === 0) return null;
  return (
    <Section
      title="Also without a figure"
      hint="The most promising come first. Use only figures that you could explain in an interview."
    >
      {drawn.map(({ lineId, question, sentence }) => (
        <PromptCard key={lineId} {...{ lineId, question, sentence, onChoose }} />
      ))}
    </Section>
  );
}

type PromptCardProps = Pick<NumberPrompt, 'lineId' | 'question' | 'sentence'> & { onChoose: Choose };

const PromptCard = memo(function PromptCard({ lineId, question, sentence, onChoose }: PromptCardProps) {
  return <ListRow card title={question} detail={sentence} onPress={() => onChoose(lineId)} />;
});

/** The bullets marked "No figure". */
export function SetAside({ bullets, onAskAgain }: { bullets: Line[]; onAskAgain: Choose }) {
  if (bullets.length === 0) return null;
  return (
    <Section title="Set aside">
      {bullets.map(({ id, text }) => (
        <Card key={id} gap="xs">
          <Quote>{text}</Quote>
          <Button kind="quiet" icon={Undo2Icon} label="Ask me again" onPress={() => onAskAgain(id)} />
        </Card>
      ))}
    </Section>
  );
}
