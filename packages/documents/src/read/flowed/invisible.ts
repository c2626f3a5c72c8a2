import type { InvisibleText } from '@honest-resume/core/pages';
import { hasWords, isWhite, SMALLEST_LEGIBLE } from '../legibility';
import { paragraphsIn, textOf, type Block, type FlowedDocument, type Span } from './blocks';

/**
 * Takes out the words that no reader can see, and returns them. White words in a cell, in a box or
 * over a backdrop may stand on a dark ground, unless black words stand beside them.
 */
export function takeInvisibleText(blocks: Block[], { hasBackdrop }: FlowedDocument): InvisibleText[] {
  const onBarePaper = new Set(hasBackdrop ? [] : blocks);
  return paragraphsIn(blocks).flatMap((paragraph) => {
    const { spans } = paragraph;
    const isOnWhite = onBarePaper.has(paragraph) || spans.some((span) => !span.style.color && hasWords(span));
    const isInvisible = ({ style: { fontSize = Infinity, color, shaded } }: Span) =>
      fontSize < SMALLEST_LEGIBLE || (isOnWhite && !shaded && isWhite(color));
    if (!spans.some((span) => isInvisible(span) && hasWords(span))) return [];
    paragraph.spans = spans.filter((span) => !isInvisible(span));
    return { text: textOf({ spans: spans.filter(isInvisible) }).trim(), beside: textOf(paragraph).trim() };
  });
}
