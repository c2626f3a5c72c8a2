import { TAILORING_DEADLINE_MS } from '@honest-resume/core/contract';
import { useLocalSearchParams, type Href } from 'expo-router';
import type { ReactNode } from 'react';
import { useSavedResume } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { EyeIcon, LockIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { Footnote } from '@/ui/text';
import { useIsWide } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { ResumePaper } from '../resume/resume-paper';
import { Checking, FreeCheck } from './free-check';
import { ModelNote } from './model-note';
import { PostingFields } from './posting-fields';
import { SentSheet } from './sent-sheet';
import { TailorFooter } from './tailor-footer';
import { usePostingDraft } from './use-posting-draft';
import { useTailorFlow, type TailorFlow } from './use-tailor-flow';

export function TailorScreen() {
  const { id, retry } = useLocalSearchParams<{ id: string; retry?: string }>();
  const posting = usePostingDraft(id, retry);
  return <PostingCheck title="Tailor to Posting" parent={`/resume/${id}`} resumeId={id} posting={posting} />;
}

interface PostingCheckProps {
  title: string;
  parent: Href;
  resumeId: string;
  posting: ReturnType<typeof usePostingDraft>;
  /** Between the posting and its check. */
  children?: ReactNode;
}

/** A posting's fields and its free check against one resume, from which it is saved or tailored. */
export function PostingCheck({ title, parent, resumeId, posting, children }: PostingCheckProps) {
  const resume = useSavedResume(resumeId);
  const { content } = resume.saved;
  const flow = useTailorFlow(resume.saved, posting);
  const { reading, request, sheet } = flow;
  const wide = useIsWide();

  return (
    <Screen
      title={title}
      parent={parent}
      aside={wide && <ResumePaper resume={content} />}
      footer={
        request.isPending ? <Button label="Cancel" onPress={request.cancel} /> : <TailorFooter flow={flow} />
      }
    >
      {request.isPending ? (
        <Working />
      ) : (
        <>
          <PostingFields flow={flow} />
          {children}
          <UnderTheFields flow={flow} resumeId={resumeId} />
        </>
      )}
      {sheet && reading.target && (
        <SentSheet
          resume={resume}
          target={reading.target}
          onClose={() => flow.setSheet(undefined)}
          onAgree={sheet === 'consent' ? flow.agree : undefined}
        />
      )}
    </Screen>
  );
}

function UnderTheFields({ flow, resumeId }: { flow: TailorFlow; resumeId: string }) {
  const { target, isAwaited } = flow.reading;
  if (isAwaited) return <Checking />;
  if (!target) {
    return (
      <Notice
        icon={LockIcon}
        title="First, a free check"
        message="Paste a posting to see your score against it and which of its terms you already have. The check runs on this device and sends nothing."
      />
    );
  }
  return (
    <>
      <FreeCheck resumeId={resumeId} target={target} changeDraft={flow.changeDraft} />
      <ModelNote model={flow.model} />
      <Notice
        icon={LockIcon}
        message="Tailoring sends a few lines to be reworded. Names, contact details, places and dates are hidden first."
      >
        <Button label="What will be sent" icon={EyeIcon} onPress={() => flow.setSheet('preview')} />
      </Notice>
    </>
  );
}

function Working() {
  return (
    <Stack gap="none" style={{ paddingTop: 3 * space.xxl }}>
      <Loading message="Tailoring your resume" />
      <Footnote>
        Each reworded line is checked against what you wrote. This takes {TAILORING_DEADLINE_MS / 1000}{' '}
        seconds at most, and canceling is free.
      </Footnote>
    </Stack>
  );
}
