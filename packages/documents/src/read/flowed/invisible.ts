import type { InvisibleText } from '@honest-resume/core/pages';
import { paragraphsIn, textOf, type Block, type FlowedDocument, type Span } from './blocks';

/** In points. */
const SMALLEST_LEGIBLE = 3;

const isWhite = ({ style }: Span): boolean => !style.shaded && /^(?:F[\dA-F]){3}$/i.test(style.color ?? '');
const isTiny = ({ style }: Span): boolean => (style.fontSize ?? Infinity) < SMALLEST_LEGIBLE;
const hasWords = ({ text }: Span): boolean => /\p{L}{2}/u.test(text);

/**
 * Takes out the words that no reader can see, and returns them. White words in a cell, in a box or
 * over a backdrop may stand on a dark ground, unless black words stand beside them.
 */
export function takeInvisibleText(blocks: Block[], { hasBackdrop }: FlowedDocument): InvisibleText[] {
  const onBarePaper = new Set(hasBackdrop ? [] : blocks);
  return paragraphsIn(blocks).flatMap((paragraph) => {
    const { spans } = paragraph;
    const isOnWhite = onBarePaper.has(paragraph) || spans.some((span) => !span.style.color && hasWords(span));
    const isInvisible = (span: Span) => isTiny(span) || (isOnWhite && isWhite(span));
    if (!spans.some((span) => isInvisible(span) && hasWords(span))) return [];
    paragraph.spans = spans.filter((span) => !isInvisible(span));
    return { text: textOf({ spans: spans.filter(isInvisible) }).trim(), beside: textOf(paragraph).trim() };
  });
}
