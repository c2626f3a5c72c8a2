import { InputError } from '@honest-resume/core/errors';
import type { Resume } from '@honest-resume/core/resume';
import { UnprintableError, withoutCharacters } from '@honest-resume/documents/designs';
import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams, type Href } from 'expo-router';
import { useState, type ReactNode } from 'react';
import { printPdf, SHARE_VERB, shareFile } from '@/platform/share-file';
import type { KeptReview } from '@/storage/schema';
import { useStorage } from '@/storage/storage-context';
import { keepExport } from '@/storage/versions';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { DownloadIcon, PrinterIcon, ShareIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { track } from '../monitoring/monitor';
import { useExportChoices, type ExportOptions } from '../resume/page-setup';
import { useVersions } from '../versions/use-versions';
import { Versions } from '../versions/versions';
import { BeforeYouSend, type Mending } from './before-you-send';
import { CopySheet } from './copy-sheet';
import { ExportChoices, FORMAT_CHOICES } from './export-choices';
import { PagePreview } from './page-preview';
import { UnprintableOffer } from './unprintable-offer';
import { previewExport, writeExport } from './write-export';

/** The last choices, except that "Export PDF" means PDF. */
function useExportOptions(): [ExportOptions, (change: Partial<ExportOptions>) => void] {
  const [chosen, update] = useExportChoices();
  const wantsPdf = useLocalSearchParams().format === 'pdf';
  return [
    { ...chosen, ...(wantsPdf && { format: 'pdf' }) },
    (change) => {
      update(change);
      if (change.format) router.setParams({ format: undefined });
    },
  ];
}

interface ExportScreenProps {
  resume: Resume;
  /** Made safe, then used as the file's name. */
  fileName: string;
  parent: Href;
  /** The resume or application that keeps the export. */
  ownerId: string;
  review?: KeptReview;
  mending: Mending;
  /** Says which version of the resume this is. */
  children?: ReactNode;
}

export function ExportScreen({
  resume: whole,
  fileName,
  parent,
  ownerId,
  review,
  mending,
  children,
}: ExportScreenProps) {
  const { db } = useStorage();
  const { refreshVersions } = useVersions(ownerId);
  const [options, choose] = useExportOptions();
  const [leftOut, leaveOut] = useState<string[]>([]);
  const resume = options.format === 'pdf' && leftOut.length > 0 ? withoutCharacters(whole, leftOut) : whole;
  const [copying, setCopying] = useState(false);
  const preview = useQuery({
    queryKey: ['export-preview', resume, options],
    queryFn: () => previewExport(resume, options),
    placeholderData: keepPreviousData,
    structuralSharing: false,
    gcTime: 0,
  });
  const send = useMutation({
    async mutationFn(deliver: typeof shareFile) {
      const outgoing = await writeExport(resume, fileName, options);
      const file = { name: outgoing.name, ...options };
      // Kept first, since a phone may close the app while the file is being shared. A full disk stops no export.
      const kept = await keepExport(db, {
        ownerId,
        createdAt: Date.now(),
        file,
        resume,
        review,
        bytes: outgoing.bytes,
      }).then(
        () => true,
        () => false,
      );
      void refreshVersions();
      await deliver(outgoing);
      if (!kept)
        throw new InputError(
          'not-saved',
          'Exported, but no copy could be kept. The device may be out of space.',
        );
    },
    onSuccess: () => track('exported'),
  });
  const change = (chosen: Partial<ExportOptions>) => {
    send.reset();
    choose(chosen);
  };
  const error = send.error ?? preview.error;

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
        <Button label="Copy for a form" onPress={() => setCopying(true)} />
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
    preview.isPending && <Loading message="Setting the pages" />
  );

  return (
    <Screen title="Export" parent={parent} actions={actions} footer={footer} aside={aside}>
      {children}
      <BeforeYouSend resume={whole} ownerId={ownerId} {...mending} />
      <ExportChoices options={options} onChange={change} />
      <Versions ownerId={ownerId} />
      {copying && <CopySheet resume={resume} onClose={() => setCopying(false)} />}
    </Screen>
  );
}
