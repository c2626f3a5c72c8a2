import { headingOf, isWorkSection, type Line, type Resume, type Section } from '../../resume';
import type { TermMatch } from '../../evidence';
import { SECTIONS_ID, type Change } from '../tailoring-types';
import { readLine, tokensOf } from '../../text';
import { isWellFormed } from '../wording/well-formed';
import type { Cutter } from './cuts';
import { holdsScraps, leansBack, standsAlone } from './split';
import { bestFirst, type Scales, type WeighedJob, type WeighedLine } from './weigh';

/** Lines nearer than this in weight are as good as each other, and stay in the user's order. */
const WORTH_MOVING = 0.15;
const SUBSTANTIAL = 0.45;
const LONGEST_LEAD = 36;
const LONGEST_NAME = 4;

interface Reordering {
  ownerId: string;
  was: Line[];
  now: Line[];
  explanation: string;
  separator: string;
}

function reorder({ ownerId, was, now, explanation, separator }: Reordering): Change[] {
  if (now.every(({ id }, at) => id === was[at]?.id)) return [];
  const [before = '', after = ''] = [was, now].map((lines) => lines.map(({ text }) => text).join(separator));
  const lineIds = now.map(({ id }) => id);
  return [
    {
      id: `reorder:${ownerId}`,
      kind: 'reorder',
      ownerId,
      lineIds,
      reason: 'order',
      explanation,
      before,
      after,
    },
  ];
}

/** A line that ends in a colon introduces those after it. */
const readsInAnyOrder = (lines: Line[]): boolean =>
  !holdsScraps(lines) && !lines.some(({ text }) => leansBack(text) || text.endsWith(':'));

/** Short, whole, and something that the person did. */
function canLead({ text, strength }: WeighedLine): boolean {
  const { opening, words } = readLine(text);
  return !!opening && strength >= SUBSTANTIAL && words.length <= LONGEST_LEAD && isWellFormed(text);
}

/** Moves a job's best two lines to its top. The rest keep the order that the user gave them. */
export function orderBullets({ entry, lines }: WeighedJob, cutter: Cutter, splits: Change[]): Change[] {
  // Among lines that all stay, a result leads better than one more of the posting's words.
  const was = lines.flatMap((line) =>
    cutter.isCut(line) ? [] : { ...line, weight: line.weight + line.strength / 2 },
  );
  const introduction = was.slice(0, was[0]?.prose ? 1 : 0);
  const movable = was.slice(introduction.length);
  const isBetter = ({ weight }: WeighedLine) => weight > (movable[0]?.weight ?? 0) + WORTH_MOVING;
  const sequels = new Set(splits.flatMap((split) => (split.kind === 'split' ? split.parts.slice(1) : [])));
  // No line passes one that may introduce it, or leaves one that may go on from it.
  const tied = movable.findIndex(({ text }) => sequels.has(text) || !standsAlone(text));
  const free = movable.filter((_, at) => tied < 0 || at + 1 < tied);
  const leaders = bestFirst(free.filter((line) => isBetter(line) && canLead(line))).slice(0, 2);
  if (!readsInAnyOrder(was)) return [];
  const now = [...introduction, ...leaders, ...movable.filter((line) => !leaders.includes(line))];
  const explanation = 'Leads with your strongest lines for this posting.';
  return reorder({ ownerId: entry.id, was, now, explanation, separator: '\n' });
}

export const orderSkills = (resume: Resume, scales: Scales, cutter: Cutter): Change[] =>
  resume.sections
    .flatMap(({ skillGroups }) => skillGroups)
    .flatMap(({ id, skills }) => {
      const was = skills.filter((skill) => !cutter.isCut(skill)).map(scales.weighSkill);
      // A long item is a sentence cut at its commas, which goes on in the items after it.
      const first = was.filter(
        ({ text, terms }) => terms.length > 0 && tokensOf(text).length <= LONGEST_NAME,
      );
      const now = [...first, ...was.filter((skill) => !first.includes(skill))];
      const explanation = 'Puts the skills that the posting asks for first.';
      return reorder({ ownerId: id, was, now, explanation, separator: ', ' });
    });

/** Of the sections below the last job, education and those that show a key term go first. */
export function orderSections({ sections }: Resume, matches: TermMatch[]): Change[] {
  const shown = new Set(matches.flatMap(({ evidence }) => evidence.map(({ id }) => id)));
  const matters = ({ kind, lines, skillGroups, entries }: Section) =>
    kind === 'education' ||
    [...lines, ...entries, ...skillGroups.flatMap(({ skills }) => skills)].some(({ id }) => shown.has(id));
  const below = sections.findLastIndex(isWorkSection) + 1;
  const rest = sections.slice(below).sort((a, b) => Number(matters(b)) - Number(matters(a)));
  const [was = [], now = []] = [sections, [...sections.slice(0, below), ...rest]].map((list) =>
    list.map((section) => ({ id: section.id, text: headingOf(section) })),
  );
  const explanation = 'Puts the sections that matter for this posting first.';
  return below > 0 ? reorder({ ownerId: SECTIONS_ID, was, now, explanation, separator: '\n' }) : [];
}
