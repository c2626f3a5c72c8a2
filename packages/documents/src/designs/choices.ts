/** For a letter or notes. JSON holds only resumes. */
export const PAGE_FORMATS = ['pdf', 'docx', 'txt'] as const;
export const FORMATS = [...PAGE_FORMATS, 'json'] as const;
export type Format = (typeof FORMATS)[number];

/** A format is also its file name extension. `uti` is what the iOS share sheet asks for. */
export const FORMAT_DETAILS: Record<Format, { mimeType: string; uti: string }> = {
  pdf: { mimeType: 'application/pdf', uti: 'com.adobe.pdf' },
  docx: {
    mimeType: 'application/vnd.openxmlformats-officedocument.wordprocessingml.document',
    uti: 'org.openxmlformats.wordprocessingml.document',
  },
  txt: { mimeType: 'text/plain', uti: 'public.plain-text' },
  json: { mimeType: 'application/json', uti: 'public.json' },
};

export const DESIGNS = ['classic', 'modern', 'compact'] as const;
export type Design = (typeof DESIGNS)[number];
export const DEFAULT_DESIGN: Design = 'classic';

export const DESIGN_DETAILS: Record<Design, { name: string; description: string }> = {
  classic: { name: 'Classic', description: 'A book typeface under a centered name' },
  modern: { name: 'Modern', description: 'Open and airy, with a touch of color' },
  compact: { name: 'Compact', description: 'Fits more on each page' },
};

export const PAPERS = ['letter', 'a4'] as const;
export type Paper = (typeof PAPERS)[number];

/** Sizes are in points. */
export const PAPER_DETAILS: Record<Paper, { name: string; width: number; height: number }> = {
  letter: { name: 'Letter', width: 612, height: 792 },
  a4: { name: 'A4', width: 595.28, height: 841.89 },
};

/** From the Unicode CLDR's paper sizes. */
const LETTER_REGIONS = ['BZ', 'CA', 'CL', 'CO', 'CR', 'GT', 'MX', 'NI', 'PA', 'PH', 'PR', 'SV', 'US', 'VE'];

/** The paper in use in a region such as "GB"; Letter where the region is unknown. */
export const paperForRegion = (region?: string | null): Paper =>
  !region || LETTER_REGIONS.includes(region.toUpperCase()) ? 'letter' : 'a4';
