import { DEFAULT_DESIGN, paperForRegion } from '@honest-resume/documents/designs';
import { pacer } from '@honest-resume/documents/pace';
import type { Printable } from '@honest-resume/documents/write';
import { getLocales } from 'expo-localization';
import { loadWriter } from '@/on-demand';
import type { ExportedFile } from '@/storage/schema';
import { useDraft } from '@/storage/use-draft';

export type ExportOptions = Omit<ExportedFile, 'name'>;
export type PageSetup = Pick<ExportOptions, 'design' | 'paper'>;

/** The last choices carry over to the next export. */
export function useExportChoices(): [ExportOptions, (change: Partial<ExportOptions>) => void] {
  const [chosen, update] = useDraft<Partial<ExportOptions>>('export-options');
  const paper = paperForRegion(getLocales()[0].regionCode);
  return [
    { format: 'pdf', design: DEFAULT_DESIGN, paper, ...chosen },
    (change) => void update((old) => ({ ...old, ...change })),
  ];
}

/** Counts come in runs, each too short to pause by itself. */
const pause = pacer();

export async function countPages(source: Printable, { design, paper }: PageSetup): Promise<number> {
  const writer = await loadWriter();
  await pause();
  return writer.countPages(source, { design, paper, loadFont: writer.loadFont });
}
