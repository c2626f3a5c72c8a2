import { UnprintableError, withoutCharacters } from '@honest-resume/documents/designs';
import type { Printable } from '@honest-resume/documents/write';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams, type Href } from 'expo-router';
import { useState, type ReactNode } from 'react';
import { loadWriter } from '@/on-demand';
import { printPdf, SHARE_VERB, shareFile } from '@/platform/share-file';
import type { Export } from '@/storage/versions';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { DownloadIcon, PrinterIcon, ShareIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { nowAndThen } from '@/ui/progress';
import { Screen } from '@/ui/screen';
import { useExportChoices, type ExportOptions } from '../resume/page-setup';
import { Versions } from '../versions/versions';
import { CopySheet } from './copy-sheet';
import { ExportChoices, FORMAT_CHOICES } from './export-choices';
import { PagePreview } from './page-preview';
import { UnprintableOffer } from './unprintable-offer';
import { useCopy } from './use-copy';
import { useSend } from './use-send';
import { previewExport } from './write-export';

/** The last choices, except that "Export PDF" means PDF, and only a resume can be JSON. */
function useExportOptions(isResume: boolean): [ExportOptions, (change: Partial<ExportOptions>) => void] {
  const [chosen, update] = useExportChoices();
  const wantsPdf = useLocalSearchParams().format === 'pdf' || (!isResume && chosen.format === 'json');
  return [
    { ...chosen, ...(wantsPdf && { format: 'pdf' }) },
    (change) => {
      update(change);
      if (change.format) router.setParams({ format: undefined });
    },
  ];
}

interface ExportScreenProps extends Pick<Export, 'source' | 'review' | 'letter'> {
  title?: string;
  /** Made safe, then used as the file's name. */
  fileName: string;
  parent: Href;
  /** The resume or application that keeps the export. */
  ownerId: string;
  /** Says which version this is, and what to look at before sending it. */
  children?: ReactNode;
}

export function ExportScreen({
  title = 'Export',
  source: whole,
  fileName,
  parent,
  ownerId,
  review,
  letter,
  children,
}: ExportScreenProps) {
  const isResume = !('kind' in whole);
  const [options, choose] = useExportOptions(isResume);
  const [leftOut, leaveOut] = useState<string[]>([]);
  const source: Printable =
    options.format === 'pdf' && leftOut.length > 0 ? withoutCharacters(whole, leftOut) : whole;
  const [copying, setCopying] = useState(false);
  const copy = useCopy(async () => (await loadWriter()).writeText(whole));
  const [progress, setProgress] = useState<number>();
  const preview = useQuery({
    queryKey: ['export-preview', source, options],
    queryFn: ({ signal }) => previewExport(source, options, { signal, onProgress: nowAndThen(setProgress) }),
    placeholderData: keepPreviousData,
    structuralSharing: false,
    gcTime: 0,
  });
  const send = useSend({ ownerId, source, review, letter }, fileName, options);
  const change = (chosen: Partial<ExportOptions>) => {
    send.reset();
    choose(chosen);
  };
  const error = send.error ?? copy.error ?? preview.error;

  const footer = (
    <>
      <ErrorNotice error={error}>
        {error instanceof UnprintableError && (
          <UnprintableOffer
            problem={error}
            onLeaveOut={() => {
              send.reset();
              leaveOut([...leftOut, ...error.characters]);
            }}
            onUseWord={() => change({ format: 'docx' })}
          />
        )}
      </ErrorNotice>
      <Row wrap>
        {isResume ? (
          <Button label="Copy for a form" onPress={() => setCopying(true)} />
        ) : (
          <Button label="Copy the text" onPress={() => copy.mutate()} />
        )}
        <Button
          grow
          kind="primary"
          icon={SHARE_VERB === 'Share' ? ShareIcon : DownloadIcon}
          label={`${SHARE_VERB} ${FORMAT_CHOICES[options.format].name}`}
          busy={send.isPending}
          onPress={() => send.mutate(shareFile)}
        />
      </Row>
    </>
  );
  const print = options.format === 'pdf' && printPdf;
  const actions = print && (
    <IconButton
      label="Print"
      icon={PrinterIcon}
      disabled={send.isPending}
      onPress={() => send.mutate(print)}
    />
  );
  const aside = preview.data ? (
    <PagePreview preview={preview.data} />
  ) : (
    preview.isPending && <Loading message="Setting the pages" progress={progress} />
  );

  return (
    <Screen title={title} parent={parent} actions={actions} footer={footer} aside={aside}>
      {children}
      <ExportChoices options={options} isResume={isResume} onChange={change} />
      <Versions ownerId={ownerId} />
      {copying && !('kind' in source) && <CopySheet resume={source} onClose={() => setCopying(false)} />}
    </Screen>
  );
}
