import type { Design } from '../designs';
import type { BlockKind, Span } from './outline';

export type Family = 'serif' | 'sans';

/** Lengths are in points and colors are `#rrggbb`. */
export interface TextStyle {
  family: Family;
  face: 'regular' | 'italic' | 'bold';
  size: number;
  color: string;
  /** Extra space after each letter, as a share of the size. From 0.1, readers of PDFs see separate words. */
  tracking?: number;
  capitals?: boolean;
}

export interface BlockStyle extends TextStyle {
  spaceBefore: number;
  centered?: boolean;
  ruleBelow?: { thickness: number; color: string };
}

/** One design, as both the PDF and the Word file set it. */
export interface Typography {
  margin: { x: number; y: number };
  /** The distance between baselines, as a multiple of the size. */
  leading: number;
  bulletIndent: number;
  dates: TextStyle;
  blocks: Record<BlockKind, BlockStyle>;
}

/** In place of its own space, above whatever opens a section. */
export const SPACE_UNDER_HEADING = 4;

const INK = '#1a1a1a';
const QUIET = '#505050';
const GREEN = '#1d5a46';

/** The styles below a section's heading, which follow from the body's. `gap` is the space between bullets. */
function bodyStyles(body: TextStyle, gap: number, detail: Partial<TextStyle>) {
  const letter = { ...body, size: body.size + 1 };
  return {
    entry: { ...body, face: 'bold', size: body.size + 0.5, spaceBefore: gap * 4 },
    entryDetail: { ...body, ...detail, spaceBefore: 0 },
    furtherTitle: { ...body, ...detail, spaceBefore: gap * 2.5 },
    paragraph: { ...body, spaceBefore: 4 },
    bullet: { ...body, spaceBefore: gap },
    dateline: { ...letter, spaceBefore: 34 },
    passage: { ...letter, spaceBefore: 12 },
    nextLine: { ...letter, spaceBefore: 0 },
  } satisfies Partial<Typography['blocks']>;
}

function classic(): Typography {
  const body: TextStyle = { family: 'serif', face: 'regular', size: 10, color: INK };
  return {
    margin: { x: 62, y: 54 },
    leading: 1.34,
    bulletIndent: 12,
    dates: { ...body, color: QUIET },
    blocks: {
      name: { ...body, size: 24, tracking: 0.01, centered: true, spaceBefore: 0 },
      headline: { ...body, face: 'italic', size: 11.5, centered: true, spaceBefore: 0 },
      contact: { ...body, size: 9.5, color: QUIET, centered: true, spaceBefore: 3 },
      heading: {
        ...body,
        face: 'bold',
        size: 11,
        capitals: true,
        tracking: 0.06,
        spaceBefore: 15,
        ruleBelow: { thickness: 0.5, color: INK },
      },
      ...bodyStyles(body, 2.25, { face: 'italic' }),
    },
  };
}

function modern(): Typography {
  const body: TextStyle = { family: 'sans', face: 'regular', size: 10.5, color: INK };
  return {
    margin: { x: 64, y: 56 },
    leading: 1.33,
    bulletIndent: 12,
    dates: { ...body, color: QUIET },
    blocks: {
      name: { ...body, face: 'bold', size: 27, tracking: -0.01, spaceBefore: 0 },
      headline: { ...body, size: 13, color: GREEN, spaceBefore: 0 },
      contact: { ...body, size: 10, color: QUIET, spaceBefore: 3 },
      heading: {
        ...body,
        face: 'bold',
        size: 12,
        color: GREEN,
        capitals: true,
        tracking: 0.06,
        spaceBefore: 18,
      },
      ...bodyStyles(body, 2.25, { color: GREEN }),
    },
  };
}

function compact(): Typography {
  const body: TextStyle = { family: 'sans', face: 'regular', size: 10, color: INK };
  return {
    margin: { x: 48, y: 44 },
    leading: 1.24,
    bulletIndent: 10,
    dates: { ...body, color: QUIET },
    blocks: {
      name: { ...body, family: 'serif', face: 'bold', size: 20, spaceBefore: 0 },
      headline: { ...body, size: 11, spaceBefore: 0 },
      contact: { ...body, size: 9.5, color: QUIET, spaceBefore: 2 },
      heading: {
        ...body,
        family: 'serif',
        face: 'bold',
        size: 12,
        spaceBefore: 11,
        ruleBelow: { thickness: 0.5, color: '#b0b0b0' },
      },
      ...bodyStyles(body, 1.5, { face: 'italic' }),
    },
  };
}

export const pageLabelStyle = ({ dates }: Typography): TextStyle => ({ ...dates, size: 8.5 });

export const typographyOf = (design: Design): Typography => ({ classic, modern, compact })[design]();

export function spanStyle(block: TextStyle, { role }: Span): TextStyle {
  if (!role) return block;
  return role === 'label' ? { ...block, face: 'bold' } : { ...block, face: 'regular', color: QUIET };
}
