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
  const asked = drawn.filter(({ worthAsking }) => worthAsking);
  const others = drawn.filter(({ worthAsking }) => !worthAsking);
  return (
    <>
      {asked.length > 0 && (
        <Section
          title="Also worth a figure"
          hint="The most promising come first. Use only figures that you could explain in an interview."
        >
          {asked.map(({ lineId, question, sentence }) => (
            <PromptCard key={lineId} title={question} detail={sentence} {...{ lineId, onChoose }} />
          ))}
        </Section>
      )}
      {others.length > 0 && (
        <Section
          title="Harder to count"
          hint="Not every bullet needs a figure. Choose one to add a figure, or to set it aside."
        >
          {others.map(({ lineId, sentence }) => (
            <PromptCard key={lineId} title={sentence} {...{ lineId, onChoose }} />
          ))}
        </Section>
      )}
    </>
  );
}

interface PromptCardProps {
  lineId: string;
  title: string;
  detail?: string;
  onChoose: Choose;
}

const PromptCard = memo(function PromptCard({ lineId, title, detail, onChoose }: PromptCardProps) {
  return <ListRow card title={title} detail={detail} onPress={() => onChoose(lineId)} />;
});

/** The bullets marked "No figure". */
export function SetAside({ bullets, onAskAgain }: { bullets: Line[]; onAskAgain: Choose }) {
  const drawn = useGradually(bullets, CARDS_AT_A_TIME, CARDS_AT_ONCE);
  if (bullets.length === 0) return null;
  return (
    <Section title="Set aside">
      {drawn.map(({ id, text }) => (
        <Card key={id} gap="xs">
          <Quote>{text}</Quote>
          <Button kind="quiet" icon={Undo2Icon} label="Ask me again" onPress={() => onAskAgain(id)} />
        </Card>
      ))}
    </Section>
  );
}
