import type { Pages } from '@honest-resume/core/pages';
import type { SourceFile } from '@/storage/resumes';
import { Button } from '@/ui/button';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { ImportError } from '../resume/import-error';
import { RecognitionPrivacy, RecognitionStatus } from './recognition-status';
import { useRecognition } from './use-recognition';

export interface Scan {
  file: SourceFile;
  pages: Pages;
  unreadablePages: number[];
}

interface ScanOfferProps {
  scan: Scan;
  onCreated: (resumeId: string) => void;
  /** Imports only the pages that have text. */
  onSkip: () => void;
  onClose: () => void;
}

const scannedPagesOf = ({ pages, unreadablePages }: Scan): number[] =>
  unreadablePages.filter((index) => !pages[index]?.pictures?.length);

function problemWith(scan: Scan): string {
  const numbers = scannedPagesOf(scan).map((page) => page + 1);
  if (numbers.length === 0) return 'Beside its text, this PDF has a picture that may show more.';
  if (numbers.length === scan.pages.length) return 'This PDF has no text that we can read. It may be a scan.';
  return numbers.length === 1
    ? `Page ${numbers[0]} has no text that we can read. It may be a scan, or blank.`
    : `Pages ${numbers.slice(0, -1).join(', ')} and ${numbers.at(-1)} have no text that we can read. They may be scans, or blank.`;
}

export function ScanOffer({ scan, onCreated, onSkip, onClose }: ScanOfferProps) {
  const { start, isPending, progress, error } = useRecognition(onCreated);
  const { file, pages, unreadablePages } = scan;
  const scanned = scannedPagesOf(scan).length;

  const footer = isPending ? (
    <>
      <RecognitionStatus progress={progress} />
      <Button label="Cancel" onPress={onClose} />
    </>
  ) : (
    <>
      <Button
        kind="primary"
        label="Recognize text"
        onPress={() => start({ source: { pdf: file.bytes, pages, unreadablePages }, pdf: file })}
      />
      {scanned < pages.length && (
        <Button label={scanned ? 'Use only the pages with text' : 'Use only the text'} onPress={onSkip} />
      )}
      <Button label="Not now" onPress={onClose} />
    </>
  );
  return (
    <Sheet title="Use text recognition?" onClose={onClose} footer={footer}>
      <Text>{problemWith(scan)} We can read the words from the picture, and you check the result.</Text>
      <RecognitionPrivacy />
      <ImportError error={error} onCreated={onCreated} />
    </Sheet>
  );
}
