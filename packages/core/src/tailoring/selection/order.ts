import { headingOf, isWorkSection, type Line, type Resume, type Section } from '../../resume';
import type { TermMatch } from '../../evidence';
import { SECTIONS_ID, type Change } from '../tailoring-types';
import { readLine } from '../../text';
import { isWellFormed } from '../wording/well-formed';
import type { Cutter } from './cuts';
import { holdsScraps, leansBack } from './split';
import { bestFirst, type Scales, type WeighedJob } from './weigh';

/** Lines nearer than this in weight are as good as each other, and stay in the user's order. */
const WORTH_MOVING = 0.08;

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

/** A deed leads better than a list of nouns. */
const OPENS_WITH_DEED = 0.3;

export function orderBullets({ entry, lines }: WeighedJob, cutter: Cutter): Change[] {
  // Among lines that all stay, a result leads better than one more of the posting's words.
  const was = lines.flatMap((line) =>
    cutter.isCut(line)
      ? []
      : {
          ...line,
          weight:
            line.weight +
            line.strength / 2 +
            (isWellFormed(line.text) && readLine(line.text).opening ? OPENS_WITH_DEED : 0),
        },
  );
  const introduction = was.slice(0, was[0]?.prose ? 1 : 0);
  const [first, ...rest] = was.slice(introduction.length);
  if (!first || !readsInAnyOrder(was) || !rest.some(({ weight }) => weight > first.weight + WORTH_MOVING))
    return [];
  const now = [...introduction, ...bestFirst([first, ...rest])];
  const explanation = 'Leads with your strongest lines for this posting.';
  return reorder({ ownerId: entry.id, was, now, explanation, separator: '\n' });
}

export const orderSkills = (resume: Resume, scales: Scales, cutter: Cutter): Change[] =>
  resume.sections
    .flatMap(({ skillGroups }) => skillGroups)
    .flatMap(({ id, skills }) => {
      const was = skills.filter((skill) => !cutter.isCut(skill)).map(scales.weighSkill);
      const now = [
        ...was.filter(({ terms }) => terms.length > 0),
        ...was.filter(({ terms }) => !terms.length),
      ];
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
