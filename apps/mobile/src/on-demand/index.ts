import type { Meanings } from '@honest-resume/core/evidence';
import meaningsFile from '@honest-resume/core/meanings.bin';
import { inTurns } from '@honest-resume/documents/pace';
import { useSuspenseQuery } from '@tanstack/react-query';
import { readAsset } from '@/platform/read-asset';

export type Engine = typeof import('./engine') & { meanings: Meanings };

let engine: Engine | undefined;

async function openEngine(): Promise<Engine> {
  const [code, table] = await Promise.all([import('./engine'), readAsset(meaningsFile)]);
  await inTurns(code.warmUpInSteps());
  // Spreading would read every export, and so run every module at once.
  return Object.create(code, { meanings: { value: code.readMeanings(table) } });
}

// The heavy parts load when first needed, so that Home shows without them.
export const loadEngine = async (): Promise<Engine> => (engine ??= await openEngine());
export const loadCalendar = () => import('./calendar');
export const loadLicenses = () => import('./licenses');
export const loadPictures = () => import('./pictures');
export const loadRareWords = () => import('./rare-words');
export const loadReader = () => import('./reader');
export const loadSentry = () => import('./sentry');
export const loadSpreadsheet = () => import('./spreadsheet');
export const loadWriter = () => import('./writer');

/** Parsing, scoring and tailoring. Suspends until they are loaded. */
export const useEngine = (): Engine =>
  useSuspenseQuery({
    queryKey: ['engine'],
    queryFn: loadEngine,
    initialData: engine,
    gcTime: Infinity,
    structuralSharing: false,
  }).data;

// These start a load early. If it fails, what needs the code asks again and says so.
const ignore = () => undefined;
export const preloadEngine = (): void => void loadEngine().catch(ignore);
export const preloadReader = (): void =>
  void loadReader()
    .then((reader) => reader.preloadPdfReader())
    .catch(ignore);
