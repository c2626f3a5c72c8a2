import { exportFileName, FORMAT_DETAILS } from '@honest-resume/documents/designs';
import type { Format } from '@honest-resume/documents/designs';
import type { Pace } from '@honest-resume/documents/pace';
import type { PageLayout, Printable } from '@honest-resume/documents/write';
import { loadAsync } from 'expo-font';
import { loadWriter } from '@/on-demand';
import type { OutgoingFile } from '@/platform/share-file.types';
import type { ExportOptions } from '../resume/page-setup';

/** Pages for the formats that have a design, and the file's own text for the others. */
export type Preview = { pages: PageLayout[] } | { text: string };

export const hasPages = (format: Format): boolean => format === 'pdf' || format === 'docx';

export async function writeExport(
  source: Printable,
  name: string,
  options: ExportOptions,
): Promise<OutgoingFile> {
  const { writeDocument, loadFont } = await loadWriter();
  const { mimeType, uti } = FORMAT_DETAILS[options.format];
  const bytes = await writeDocument(source, { ...options, loadFont });
  return { name: exportFileName(name, options.format), bytes, mimeType, uti };
}

export async function previewExport(source: Printable, options: ExportOptions, pace: Pace): Promise<Preview> {
  const { layOutDocument, writeDocument, writeText, loadFont, FONT_ASSETS } = await loadWriter();
  if (!hasPages(options.format)) {
    return { text: new TextDecoder().decode(await writeDocument(source, { ...options, loadFont })) };
  }
  try {
    const pages = await layOutDocument(source, { ...options, ...pace, loadFont });
    const fonts = new Set(
      pages
        .flatMap(({ runs, label }) => [...runs, ...label])
        .flatMap(({ font, shapes }) => (shapes ? [] : font)),
    );
    await Promise.all([...fonts].map((font) => loadAsync(font, FONT_ASSETS[font])));
    return { pages };
  } catch (error) {
    if (options.format === 'pdf') throw error;
    // Word needs none of our fonts, so it can hold text that we cannot draw.
    return { text: writeText(source) };
  }
}
