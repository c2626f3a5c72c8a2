import type { Judgment } from '@honest-resume/core/requirements';
import { Fragment } from 'react';
import { useEngine } from '@/on-demand';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { CheckIcon, CircleQuestionMarkIcon, Undo2Icon, XIcon } from '@/ui/icons';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';

const LOOKS = {
  met: { icon: CheckIcon, tone: 'accent' },
  notMet: { icon: XIcon, tone: 'attention' },
  ask: { icon: CircleQuestionMarkIcon, tone: 'muted' },
} as const;

interface RowProps {
  judgment: Judgment;
  edit: SavedResumeHandle['edit'];
}

function Actions({ judgment, edit }: RowProps) {
  const engine = useEngine();
  const answer = (yes: boolean) => edit((old) => engine.setAnswer(old, engine.answerTo(judgment, yes)));
  const takeBack = () =>
    edit((old) => engine.withoutAnswer(old, engine.answerId(engine.answerTo(judgment, true))));
  if (judgment.verdict === 'met' && !judgment.answered) return null;
  return (
    <Row wrap>
      {judgment.answered ? (
        <Button kind="quiet" label="Change my answer" icon={Undo2Icon} onPress={takeBack} />
      ) : judgment.verdict === 'notMet' ? (
        <Button kind="quiet" label="I do meet this" onPress={() => answer(true)} />
      ) : (
        <>
          <Button grow label="Yes" onPress={() => answer(true)} />
          <Button grow label="No" onPress={() => answer(false)} />
        </>
      )}
    </Row>
  );
}

function RequirementRow({ judgment, edit }: RowProps) {
  const { VERDICT_NAMES } = useEngine();
  const { verdict, name, question, quote, evidence, otherRoutes } = judgment;
  return (
    <Stack gap="sm" role="group" aria-label={name}>
      <Row spread wrap align="flex-start">
        <Stack grow style={{ minWidth: 170 }}>
          <Text variant="strong">{verdict === 'ask' ? question : name}</Text>
        </Stack>
        <Tag label={VERDICT_NAMES[verdict]} {...LOOKS[verdict]} />
      </Row>
      <Quote>{quote}</Quote>
      <Text variant="small">
        {evidence}
        {otherRoutes > 0 && ` This is the nearest of ${otherRoutes + 1} ways to qualify.`}
      </Text>
      <Actions judgment={judgment} edit={edit} />
    </Stack>
  );
}

/** The posting's hard requirements, which stand beside the score and do not change it. */
export function Requirements({ judgments, edit }: { judgments: Judgment[] } & Pick<RowProps, 'edit'>) {
  const engine = useEngine();
  return (
    <Section landmark title="Do I qualify?" hint={engine.summaryOf(judgments)}>
      {judgments.length > 0 && (
        <Card>
          {judgments.map((judgment, at) => (
            <Fragment key={judgment.key}>
              {at > 0 && <Rule />}
              <RequirementRow judgment={judgment} edit={edit} />
            </Fragment>
          ))}
        </Card>
      )}
    </Section>
  );
}
