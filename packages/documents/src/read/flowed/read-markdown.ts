import { sumOf } from '@honest-resume/core/lists';
import type { Pause } from '../../pace';
import { paragraphsIn, textOf, type Block, type Cell, type FlowedDocument, type Span } from './blocks';
import { readHtml } from './read-html';

/** Its fields often hold the name and contact details, so only its fences go. */
const FRONT_MATTER = /^---\r?\n((?:.*\r?\n){1,40}?)(?:---|\.\.\.)\r?\n/;
/** In characters: a line this long was broken by an editor's margin. */
const FULL_LINE = 65;
const MOST_TOKENS_IN_LINE = 40;

interface Token {
  type: string;
  content: string;
}

/** People who type a resume mean the break after a short line, as between a title and its dates. */
function softBreak(tokens: Token[], at: number): string {
  const before = tokens.slice(Math.max(0, at - MOST_TOKENS_IN_LINE), at).reverse();
  const start = before.findIndex(({ type }) => type.endsWith('break'));
  const length = sumOf(start < 0 ? before : before.slice(0, start), ({ content }) => content.length);
  const next = tokens[at + 1]?.content ?? '';
  return /^\p{Ll}+[ .,]/u.test(next) || (length >= FULL_LINE && next !== '') ? ' ' : '<br>';
}

const spansIn = (cell: Cell | undefined): Span[] =>
  paragraphsIn(cell?.blocks ?? []).flatMap(({ spans }) => spans);

/** Markdown wants names over every table. Over labels and their lists, as in "Area | Tools", they say nothing. */
function asLabeledLists(block: Block): Block[] {
  if (!('rows' in block)) return [block];
  const [header = [], ...rows] = block.rows;
  const isIdle =
    header.length === 2 && header.every((cell) => /^\p{L}*$/u.test(textOf({ spans: spansIn(cell) })));
  if (!isIdle || rows.length === 0) return [block];
  return rows.map(([label, list]) => {
    const spans = spansIn(label);
    const colon = /\p{L}$/u.test(textOf({ spans })) ? ': ' : '\t';
    return { spans: [...spans, { text: colon, style: {} }, ...spansIn(list)] };
  });
}

export async function readMarkdown(text: string, pause: Pause): Promise<FlowedDocument> {
  const { default: MarkdownIt } = await import('markdown-it');
  // In a resume, an indent is never code.
  const markdown = new MarkdownIt({ html: true }).disable('code');
  markdown.renderer.rules.softbreak = softBreak;
  await pause();
  const { body } = await readHtml(
    markdown.render(text.replace(FRONT_MATTER, '$1\n').replaceAll('\u00a0', ' ')),
    pause,
  );
  return { body: body.flatMap(asLabeledLists) };
}
