import { isWorkSection, type Line, type Resume } from '../resume';
import type { TermMatch } from '../evidence';
import { phraseKey } from '../text';
import type { Change } from './tailoring-types';

const MOST_BULLETS_MOVED = 3;
/** Such a line leans on the one before it, or introduces those after. */
const TIED_TO_NEIGHBOR = /^(?:this|these|that|those|it|they|also|then|later|and)\b|:$/i;

/** How much of the posting each line shows, by its id. */
export type Relevance = Map<string, number>;

interface List {
  ownerId: string;
  lines: Line[];
  noun: 'bullet' | 'skill';
}

/** A required term counts double. */
export function relevanceOfLines(matches: TermMatch[]): Relevance {
  const relevance: Relevance = new Map();
  for (const { term, evidence } of matches)
    for (const id of new Set(evidence.map((place) => place.id)))
      relevance.set(id, (relevance.get(id) ?? 0) + (term.required ? 2 : 1));
  return relevance;
}

const listsOf = (resume: Resume): List[] =>
  resume.sections.flatMap((section): List[] => [
    ...section.skillGroups.map(({ id, skills }): List => ({ ownerId: id, lines: skills, noun: 'skill' })),
    ...(isWorkSection(section) ? section.entries : []).map(({ id, bullets }): List => ({
      ownerId: id,
      lines: bullets,
      noun: 'bullet',
    })),
  ]);

/** The lines that say exactly what an earlier one does. */
function listedTwice(lines: Line[]): Line[] {
  const seen = new Set<string>();
  return lines.filter(({ text }) => {
    const key = text.toLowerCase().replace(/\s+/g, ' ').replace(/\.$/, '').trim();
    const isRepeat = seen.has(key) && phraseKey(key) !== '';
    seen.add(key);
    return isRepeat;
  });
}

const removal = ({ id, text }: Line, { noun }: List): Change => ({
  id: `remove:${id}`,
  kind: 'remove',
  lineId: id,
  reason: 'clarity',
  explanation: `Removes a ${noun} that is listed twice.`,
  before: text,
  after: '',
});

/** A bullet in another case than the first may be the rest of the one before it. */
function readsInAnyOrder(bullets: Line[]): boolean {
  const cases = new Set(bullets.map(({ text }) => /^\p{Ll}/u.test(text)));
  return cases.size === 1 && !bullets.some(({ text, prose }) => prose || TIED_TO_NEIGHBOR.test(text));
}

function reordering({ ownerId, lines, noun }: List, relevanceOf: (line: Line) => number): Change[] {
  if (noun === 'bullet' && !readsInAnyOrder(lines)) return [];
  const first = lines
    .filter((line) => relevanceOf(line) > 0)
    .sort((a, b) => relevanceOf(b) - relevanceOf(a))
    .slice(0, noun === 'bullet' ? MOST_BULLETS_MOVED : undefined);
  // Shuffling lines that all bear on the posting would be change for its own sake.
  if (lines.slice(0, first.length).every((line) => relevanceOf(line) > 0)) return [];
  const ordered = [...new Set([...first, ...lines])];
  const show = (list: Line[]) => list.map(({ text }) => text).join(noun === 'bullet' ? '\n' : ', ');
  const what = first.length > 1 ? `the ${noun}s that bear` : `the ${noun} that bears`;
  return [
    {
      id: `reorder:${ownerId}`,
      kind: 'reorder',
      ownerId,
      lineIds: ordered.map(({ id }) => id),
      reason: 'order',
      explanation: `Puts ${what} most on this posting first.`,
      before: show(lines),
      after: show(ordered),
    },
  ];
}

/** Removes repeats, and moves the most relevant bullets and skills to the top of their own lists. */
export const arrangeLists = (resume: Resume, relevance: Relevance): Change[] =>
  listsOf(resume).flatMap((list) => {
    const repeats = new Set(listedTwice(list.lines));
    return [
      ...[...repeats].map((line) => removal(line, list)),
      ...reordering(list, (line) => (repeats.has(line) ? 0 : (relevance.get(line.id) ?? 0))),
    ];
  });
