import type { PostingText } from '@honest-resume/documents/read';
import { useEffect, useEffectEvent } from 'react';
import { useEngine } from '@/on-demand';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Icon } from '@/ui/icon';
import { FilePlusIcon, LinkIcon, XIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Text } from '@/ui/text';
import { useJob } from '@/ui/use-job';
import { fetchPosting, pickPosting } from './get-posting';
import type { PostingDraft } from './posting-draft';
import type { ChangeDraft } from './use-posting-draft';

/** The ways to fill the field other than with its text: a link, or a file. */
export function PostingSource({ draft, changeDraft }: { draft: PostingDraft; changeDraft: ChangeDraft }) {
  const { text, link } = draft;
  const typed = text.trim();
  const isTypedLink = useEngine().linkIn(typed) === typed;
  // What the user has typed meanwhile stays.
  const fill = (posting: PostingText) =>
    changeDraft((old) => (old.text ? old : { ...posting, link: old.link }));
  return (
    <>
      {!!link && (
        <Row>
          <Icon shape={LinkIcon} tone="muted" size={18} />
          <Text variant="small" tone="muted" numberOfLines={1} style={{ flex: 1 }}>
            {link}
          </Text>
          <IconButton
            label="Remove the link"
            icon={XIcon}
            tone="muted"
            onPress={() => changeDraft((old) => ({ ...old, link: undefined }))}
          />
        </Row>
      )}
      {!!link && !text && <Fetching key={link} link={link} onRead={fill} />}
      {isTypedLink && (
        <Button
          label="Get the posting"
          icon={LinkIcon}
          onPress={() => changeDraft(() => ({ text: '', link: typed }))}
        />
      )}
      {!text && <Picking onRead={fill} />}
    </>
  );
}

interface SourceProps {
  onRead: (posting: PostingText) => unknown;
}

/** Fetches as soon as it is shown, so a reload picks up where it was. */
function Fetching({ link, onRead }: SourceProps & { link: string }) {
  const job = useJob({ work: fetchPosting, onResult: onRead });
  const start = useEffectEvent(() => job.start(link));
  useEffect(() => start(), []);
  if (!job.error) return <Loading message="Getting the posting" />;
  return (
    <ErrorNotice error={job.error}>
      <Button label="Try the link again" onPress={() => job.start(link)} />
    </ErrorNotice>
  );
}

function Picking({ onRead }: SourceProps) {
  const job = useJob({
    work: (_: undefined, signal) => pickPosting(signal),
    onResult: (posting) => posting && onRead(posting),
  });
  return (
    <>
      <Button
        label="Use a file or screenshot"
        icon={FilePlusIcon}
        busy={job.isPending}
        onPress={() => job.start(undefined)}
      />
      <ErrorNotice error={job.error} />
    </>
  );
}
