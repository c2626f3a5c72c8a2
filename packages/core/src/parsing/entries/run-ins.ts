import { flatMap } from '../../lists';
import { mayHoldDate } from '../../resume';
import { revised } from '../layout/cells';
import type { Mark } from '../layout/marks';
import { rowOf } from '../layout/rows';
import { paragraphOf, type Paragraph } from '../paragraphs/paragraphs';
import { hasDate, periodsOf } from '../words/dates';
import { readJobSentence } from '../words/job-sentence';
import { capitalizedShare } from '../words/letters';
import { hasPlaceholder, isLikelyTitle, isTitle, TEMPLATE_NAME } from '../words/names';
import type { Reader } from './reader';

/** In characters. */
const SHORTEST_RUN_IN = 70;
const LONGEST_RUN_IN_HEAD = 170;
const INLINE_BULLET = / [*•●▪] (?=\p{Lu})/u;
const MARK_OR_LABEL = /^ (?:[*•●▪]|\p{L}+:) /u;

const partOf = (paragraph: Paragraph, text: string, mark?: Mark): Paragraph =>
  paragraphOf(rowOf([revised(paragraph, { text, mark })], paragraph));

const afterLastPlaceholder = (text: string): number =>
  hasPlaceholder(text) ? text.length - (text.split(TEMPLATE_NAME).at(-1)?.length ?? 0) : 0;

const afterTitleAndRange = (text: string): number =>
  periodsOf(text).find(({ isRange, start }) => isRange && isLikelyTitle(text.slice(0, start)))?.end ?? 0;

/** Where a head that runs straight into its description ends, after its dates or its placeholder; 0 for none. */
function headLength({ text, mark }: Paragraph): number {
  const opening = text.slice(0, LONGEST_RUN_IN_HEAD);
  const end = Math.max(afterLastPlaceholder(opening), mark ? 0 : afterTitleAndRange(opening));
  if (end === 0 || text.length - end <= 45 || capitalizedShare(text.slice(0, end)) <= 0.7) return 0;
  const after = text.slice(end, end + 60);
  return MARK_OR_LABEL.test(after) || capitalizedShare(after) < 0.6 ? end : 0;
}

/** Where a first sentence ends that names a job and its dates; 0 for none. */
function jobSentenceLength(text: string): number {
  const end = mayHoldDate(text) ? text.search(/\. (?=\p{Lu})/u) : -1;
  return end > 0 && hasDate(text.slice(0, end)) && readJobSentence(text.slice(0, end)) ? end : 0;
}

/** The bullets of a description that has their marks within its lines. */
function inlineBulletsOf(description: string): string[] | undefined {
  if (!INLINE_BULLET.test(description)) return undefined;
  const items = ` ${description}`
    .replace(/ [*•]$/, '')
    .split(INLINE_BULLET)
    .map((item) => item.trim())
    .filter(Boolean);
  const areBullets =
    items.length > 1 && description.length / items.length > 35 && capitalizedShare(description) < 0.6;
  return areBullets ? items : undefined;
}

/** Where "Cook, Fennel Bistro" ends, before a colon and its description; 0 for none. */
function labelLength({ text }: Paragraph): number {
  const [label, title] = /^([^:,]{4,50}?)(?:, | at | [-–—|] )[^:]{2,70}(?=: \S)/.exec(text) ?? [];
  return label && title && isTitle(title) && capitalizedShare(label) > 0.8 ? label.length : 0;
}

function splitRunIn(paragraph: Paragraph, headsAreLabels: boolean): Paragraph[] {
  const { text } = paragraph;
  if (text.length < SHORTEST_RUN_IN) return [paragraph];
  const end =
    jobSentenceLength(text) || headLength(paragraph) || (headsAreLabels ? labelLength(paragraph) : 0);
  const description = end ? text.slice(end).replace(/^[\s).:,*•–—-]+/, '') : text;
  const bullets = inlineBulletsOf(description)?.map((item) => partOf(paragraph, item, 'bullet'));
  if (!end) return bullets ?? [paragraph];
  return [partOf(paragraph, text.slice(0, end)), ...(bullets ?? [partOf(paragraph, description)])];
}

/** Parts what was typed as one paragraph: a head from its description, and bullets from each other. */
export function splitRunIns(paragraphs: Paragraph[], { isWork }: Reader): Paragraph[] {
  const [first] = paragraphs;
  const headsAreLabels = isWork && first !== undefined && labelLength(first) > 0;
  return flatMap(paragraphs, (paragraph) => splitRunIn(paragraph, headsAreLabels));
}
