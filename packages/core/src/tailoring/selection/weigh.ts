import type { TermMatch } from '../../evidence';
import { tellingStems } from '../../honesty';
import { addTo, mean, sumOf } from '../../lists';
import { isCareerBreak, isWorkSection, type Entry, type Line } from '../../resume';
import { monthsSince } from '../../scoring';
import { mapInSteps, stretch, withoutProgress, type Steps } from '../../steps';
import { compareTitles, lookUp } from '../../vocabulary';
import type { Background } from '../tailoring-types';
import { relevanceTo } from './relevance';
import { strengthOf } from './strength';

export interface WeighedLine extends Line {
  strength: number;
  relevance: number;
  /** The key terms that it shows. */
  terms: TermMatch[];
  /** All three together. */
  weight: number;
  /** How many of the things that it names the posting names too. */
  echoes: number;
}

export type WeighedSkill = Omit<WeighedLine, 'strength' | 'relevance'>;

export interface WeighedJob {
  entry: Entry;
  /** As the resume lists them. */
  lines: WeighedLine[];
  /** Since it ended; 0 where that is not known. */
  yearsAgo: number;
  /** Whether it is the kind of work that the posting offers. */
  isRelated: boolean;
  /** Whether it is plainly another trade. A job can be neither. */
  isFar: boolean;
}

export interface Scales {
  weigh(line: Line): WeighedLine;
  weighSkill(skill: Line): WeighedSkill;
  jobs: WeighedJob[];
  /** Highlights and the like, which stand under no job and can be spared. */
  looseLines: WeighedLine[];
}

const FOR_TERMS = { required: 0.1, other: 0.06, most: 0.22 };
const A_KNOWN_SKILL = 0.15;
const LIKE_TITLE = 0.45;
const SHARE_OF_NEAREST = { related: 0.65, far: 0.5 };
const ANOTHER_TRADE = 0.22;

const termBonus = (terms: TermMatch[]): number =>
  Math.min(
    FOR_TERMS.most,
    sumOf(terms, ({ term }) => (term.required ? FOR_TERMS.required : FOR_TERMS.other)),
  );

/** Weighs lines and jobs for one posting. */
export function* scalesFor({
  resume,
  target,
  matches,
  today,
  meanings,
}: Background & { matches: TermMatch[] }): Steps<Scales> {
  const { ofLine: relevanceOf, ofName, echoesIn } = relevanceTo(target, meanings);
  const termsAt = new Map<string, TermMatch[]>();
  for (const match of matches)
    for (const id of new Set(match.evidence.map(({ id }) => id))) addTo(termsAt, id, match);

  function weigh(line: Line): WeighedLine {
    const [strength, relevance] = [strengthOf(line.text, meanings), relevanceOf(line.text)];
    const terms = termsAt.get(line.id) ?? [];
    return {
      ...line,
      strength,
      relevance,
      terms,
      echoes: echoesIn(line.text),
      weight: strength + relevance + termBonus(terms),
    };
  }

  /** A skill that the posting asks for comes first, and then the nearest to what it does ask. */
  function weighSkill(skill: Line): WeighedSkill {
    const terms = termsAt.get(skill.id) ?? [];
    return {
      ...skill,
      terms,
      echoes: echoesIn(skill.text),
      weight: terms.length + ofName(skill.text) + (lookUp(skill.text) ? A_KNOWN_SKILL : 0),
    };
  }

  const entries = resume.sections
    .filter(isWorkSection)
    .flatMap((section) => section.entries)
    .filter((entry) => !isCareerBreak(entry));
  const jobs = [];
  for (const [at, entry] of entries.entries()) {
    const lines = yield* stretch(
      at / entries.length,
      (at + 1) / entries.length,
      mapInSteps(entry.bullets, weigh),
    );
    const nearest = lines.map(({ relevance }) => relevance).sort((a, b) => b - a);
    const nearness = mean([relevanceOf(entry.title), ...nearest.slice(0, 3)]);
    jobs.push({ entry, lines, nearness, yearsAgo: (monthsSince(entry, today) ?? 0) / 12 });
  }
  const loose = resume.sections.flatMap(({ kind, lines }) =>
    kind === 'skills' || kind === 'other' ? lines : [],
  );
  const looseLines = yield* withoutProgress(mapInSteps(loose, weigh));
  const isLikeTitle = (title: string) =>
    compareTitles(title, target.title) !== 'different' ||
    meanings.similarity(title, target.title) >= LIKE_TITLE;
  // Someone who is changing trades has no job that is near, and must show the nearest.
  const nearest = Math.max(...jobs.map(({ nearness }) => nearness));
  return {
    weigh,
    weighSkill,
    looseLines,
    jobs: jobs.map(({ nearness, ...job }) => ({
      ...job,
      isRelated: nearness >= SHARE_OF_NEAREST.related * nearest || isLikeTitle(job.entry.title),
      isFar: nearness < Math.min(ANOTHER_TRADE, SHARE_OF_NEAREST.far * nearest),
    })),
  };
}

export const bestFirst = <Item extends { weight: number }>(items: Item[]): Item[] =>
  [...items].sort((a, b) => b.weight - a.weight);

/** Best first, and only once where two jobs say the same, in whatever tense. */
export function bestOfEach<Item extends { weight: number }>(
  items: Item[],
  textOf: (item: Item) => string,
): Item[] {
  const said = new Set<string>();
  return bestFirst(items).filter((item) => {
    const key = tellingStems(textOf(item)).join(' ');
    return !said.has(key) && said.add(key);
  });
}
