import type { LayoutFacts } from '@honest-resume/core/resume';
import { useSuspenseQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { readOriginal } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { Choice } from '@/ui/choice';
import { EmptyState } from '@/ui/empty-state';
import { FileTextIcon, LockIcon } from '@/ui/icons';
import { Card } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { OriginalPictures } from '../pictures/original-pictures';
import { useRouteResume } from '../resume/use-route-resume';
import { OriginalFile } from './original-file';

type Original = NonNullable<Awaited<ReturnType<typeof readOriginal>>>;

const VIEWS = { original: 'As imported', parser: 'What a parser sees' };

export function OriginalScreen() {
  const { db } = useStorage();
  const { id, sourceId, layout } = useRouteResume().saved;
  const { view: firstView } = useLocalSearchParams<{ view?: string }>();
  const [view, setView] = useState<keyof typeof VIEWS>(firstView === 'parser' ? 'parser' : 'original');
  const { data: original } = useSuspenseQuery({
    queryKey: ['original', sourceId],
    queryFn: () => readOriginal(db, sourceId),
  });

  return (
    <Screen title="Original" parent={`/resume/${id}`}>
      {original?.rawText ? (
        <>
          <Choice label="View" options={VIEWS} value={view} onChange={setView} />
          {view === 'original' ? (
            <AsImported original={original} />
          ) : (
            <AsParsed original={original} layout={layout} />
          )}
        </>
      ) : (
        <EmptyState
          icon={FileTextIcon}
          title="No original"
          message="This resume was started blank, so there is nothing to compare it with."
        />
      )}
    </Screen>
  );
}

const PlainText = ({ text }: { text: string }) => (
  <Card>
    <Text selectable variant="small">
      {text}
    </Text>
  </Card>
);

function AsImported({ original: { id, files, rawText } }: { original: Original }) {
  return (
    <>
      <Notice icon={LockIcon} message="This is what you imported. Edits and tailoring never change it." />
      <OriginalPictures sourceId={id} />
      {files.map((file, index) => (
        <OriginalFile key={index} file={file} />
      ))}
      <PlainText text={rawText} />
    </>
  );
}

function AsParsed({ original, layout }: { original: Original; layout: LayoutFacts }) {
  return (
    <>
      <Notice message="Screening software sees only text. This is your file’s text, in the order that we read it." />
      {layout.columns && (
        <Notice
          tone="attention"
          title="Your file has columns or tables"
          message="Other software may read straight across them and mix up your jobs. Our export is one column, and free."
        />
      )}
      {layout.textInImages && (
        <Notice
          tone="attention"
          title="Your file has text in images"
          message="Most screening software sees nothing there. Our export is real text, and free."
        />
      )}
      <PlainText text={original.readingOrder.join('\n')} />
    </>
  );
}
