import type { Resume } from '@honest-resume/core/resume';
import { loadWriter } from '@/on-demand';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Icon } from '@/ui/icon';
import { CheckIcon, CopyIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Sheet } from '@/ui/sheet';
import { Tappable } from '@/ui/tappable';
import { Heading, Text } from '@/ui/text';
import { formAnswers, type Answer } from './form-answers';
import { useCopy } from './use-copy';

/** Keeps its check mark, so that the user can see how far through the form they are. */
function AnswerRow({ label, text }: Answer) {
  const copy = useCopy(() => text);
  return (
    <>
      <Tappable aria-label={`Copy ${label}: ${text}`} onPress={() => copy.mutate()}>
        <Row gap="md">
          <Stack gap="none" grow>
            <Text variant="small" tone="muted">
              {label}
            </Text>
            <Text numberOfLines={2}>{text}</Text>
          </Stack>
          <Icon shape={copy.isSuccess ? CheckIcon : CopyIcon} tone="accent" />
        </Row>
      </Tappable>
      <ErrorNotice error={copy.error} />
    </>
  );
}

export function CopySheet({ resume, onClose }: { resume: Resume; onClose: () => void }) {
  const copyAll = useCopy(async () => (await loadWriter()).writeText(resume));
  const footer = (
    <>
      <ErrorNotice error={copyAll.error} />
      <Button icon={CopyIcon} label="Copy the whole resume" onPress={() => copyAll.mutate()} />
    </>
  );
  return (
    <Sheet title="Copy for a form" onClose={onClose} footer={footer}>
      <Text variant="small" tone="muted">
        For sites that ask for each job again.
      </Text>
      <Stack gap="xl">
        {formAnswers(resume).map(({ title, answers }, group) => (
          <Stack key={group} gap="sm">
            <Heading level={3}>{title}</Heading>
            {answers.map((answer, index) => (
              <AnswerRow key={index} {...answer} />
            ))}
          </Stack>
        ))}
      </Stack>
    </Sheet>
  );
}
