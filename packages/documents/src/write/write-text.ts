import { manuscriptOf, type Printable } from './manuscript';
import type { Block } from './outline';

function linesOfBlock({ kind, spans, dates }: Block, previous?: Block): string[] {
  const text = spans.map((span) => (span.role === 'separator' ? ' | ' : span.text)).join('');
  if (kind === 'heading') return ['', text.toUpperCase()];
  if (kind === 'bullet') return [`• ${text}`];
  if (kind === 'dateline' || kind === 'passage') return ['', text];
  const startsEntry = (kind === 'entry' || kind === 'furtherTitle') && previous?.kind !== 'heading';
  return [...(startsEntry ? [''] : []), [text, dates].filter(Boolean).join(' | ')];
}

/** Nothing is wrapped: a bullet or a list of skills is one line, ready to paste into a form. */
export function writeText(source: Printable): string {
  const { blocks } = manuscriptOf(source);
  const lines = blocks.flatMap((block, index) => linesOfBlock(block, blocks[index - 1]));
  return `${lines.join('\n').trimStart()}\n`;
}
