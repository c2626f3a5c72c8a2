import { TAILORING_DEADLINE_MS } from '@honest-resume/core/contract';
import { counted, countOf } from '@honest-resume/core/lists';
import type { Letter } from '@honest-resume/core/tailoring';
import { router, useLocalSearchParams } from 'expo-router';
import { useEngine } from '@/on-demand';
import { useApplication } from '@/storage/use-application';
import { Button } from '@/ui/button';
import { DownloadIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { Section } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { Footnote, Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { RequestSheet } from '../tailor/sent-sheet';
import { Versions } from '../versions/versions';
import { isAsked } from './edits';
import { LetterPaper } from './letter-paper';
import { Questions, WriteButton } from './questions';
import { useLetterFlow, type LetterFlow } from './use-letter-flow';

export function LetterScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const [application, update] = useApplication(id);
  const flow = useLetterFlow(application);
  const { letter, title, company } = application;
  const frame = { title: 'Cover Letter', parent: `/application/${id}` } as const;
  const job = [title, company].filter(Boolean).join(', ') || 'For this posting';

  if (flow.request.isPending)
    return (
      <Screen {...frame} key="writing" footer={<Button label="Cancel" onPress={flow.request.cancel} />}>
        <Stack gap="none" style={{ paddingTop: 3 * space.xxl }}>
          <Loading message="Writing your letter" />
          <Footnote>
            This takes {TAILORING_DEADLINE_MS / 1000} seconds at most, and canceling is free.
          </Footnote>
        </Stack>
      </Screen>
    );
  if (!letter)
    return (
      <Screen {...frame} footer={<WriteButton flow={flow} again={false} />}>
        <Section
          title={job}
          hint="A short letter that answers the posting’s main needs with work from your resume. Every sentence shows where it comes from, and you can change any of it."
        >
          <Questions flow={flow} />
        </Section>
        <Sheets flow={flow} />
      </Screen>
    );
  return (
    <Screen
      {...frame}
      footer={<ExportFooter id={id} letter={letter} />}
      aside={
        <>
          <Section title="Another draft" hint="From these answers, and your resume as it now reads.">
            <Questions flow={flow} />
            <WriteButton flow={flow} again />
          </Section>
          <Versions ownerId={id} />
        </>
      }
    >
      <Section title={job} hint="Tap a sentence to see where it comes from.">
        <Remarks letter={letter} />
        <LetterPaper
          applicationId={id}
          letter={letter}
          onChange={(change) => update((old) => ({ ...old, letter: old.letter && change(old.letter) }))}
        />
      </Section>
      <Sheets flow={flow} letter={letter} />
    </Screen>
  );
}

function Remarks({ letter: { withheld, withoutModel } }: { letter: Letter }) {
  const { withheldNote } = useEngine();
  if (withoutModel)
    return <Notice message="Worded by rules alone, because your server had no language model ready." />;
  return withheld > 0 && <Notice message={withheldNote(withheld)} />;
}

function ExportFooter({ id, letter }: { id: string; letter: Letter }) {
  const words = useEngine().letterParagraphs(letter).join(' ').match(/\S+/g)?.length ?? 0;
  const asked = countOf(letter.paragraphs, isAsked);
  return (
    <>
      <Footnote>
        {counted(words, 'word')}
        {asked > 0 && ` · ${counted(asked, 'rewording')} to look at`}
      </Footnote>
      <Button
        kind="primary"
        label="Export letter"
        icon={DownloadIcon}
        onPress={() => router.push(`/application/${id}/letter/export`)}
      />
    </>
  );
}

function Sheets({ flow, letter }: { flow: LetterFlow; letter?: Letter }) {
  const { step } = flow;
  const close = () => flow.setStep(undefined);
  if (!step) return null;
  if (step.sheet !== 'edits')
    return (
      <RequestSheet
        plan={flow.planLetter}
        hiddenWords={flow.hiddenWords}
        onHide={flow.hide}
        agreement="Agree and write"
        onAgree={step.sheet === 'consent' ? flow.agree : undefined}
        onClose={close}
      />
    );
  const footer = (
    <>
      <Button kind="primary" label="Keep my edits" onPress={() => flow.goOn(letter)} />
      <Button label="Start fresh" onPress={() => flow.goOn()} />
    </>
  );
  return (
    <Sheet title="You have edited this letter" onClose={close} footer={footer}>
      <Text>
        The paragraphs that you edited can stay just as they are, while the rest is written again. Either way,
        this letter stays under Kept versions.
      </Text>
    </Sheet>
  );
}
