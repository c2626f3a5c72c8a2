import { provenMatchesInSteps, type Evidence, type Meanings, type TermMatch } from '../evidence';
import { addTo } from '../lists';
import { keyTermOf } from '../posting';
import { bulletsOf, linesOf, type Line, type Resume } from '../resume';
import { mapInSteps, stretch, type Steps } from '../steps';
import { findTerms } from '../vocabulary';
import { applyEdits } from './apply';
import { cutBullets, isNotable, spareBullets } from './selection/choose-bullets';
import { cutExtras } from './selection/choose-extras';
import { Cutter } from './selection/cuts';
import { orderBullets, orderSections, orderSkills } from './selection/order';
import { splitOf } from './selection/split';
import { bestFirst, scalesFor, type Scales } from './selection/weigh';
import { staleOpeningOf } from './summary/opening';
import { summaryChange, writeSummary, type SummaryInput } from './summary/write-summary';
import type { Background, Change } from './tailoring-types';
import { draftOf, hasWording, rewordingOf, type Draft } from './wording/drafts';
import { mergeScraps } from './wording/merge-scraps';
import { inParts, placeTerm, skillFor } from './wording/place-terms';
import { usualVoiceOf } from './wording/tense';

/** All that tailoring offers with no model, which can only add to it. */
export interface Offer {
  changes: Change[];
  spareCuts: Change[];
  /** The lines that stay, by id. */
  drafts: Map<string, Draft>;
  scales: Scales;
  /** With their evidence in the lines as split. */
  matches: TermMatch[];
}

function* draftsOf(
  resume: Resume,
  matches: TermMatch[],
  stays: (line: Line) => boolean,
): Steps<Map<string, Draft>> {
  const found = new Map<string, string[]>();
  for (const { id, how, wording } of matches.flatMap(({ evidence }) => evidence))
    if (how === 'literal') addTo(found, id, wording);
  const entries = resume.sections.flatMap((section) => section.entries);
  const voices = new Map(entries.map((entry) => [entry.id, usualVoiceOf(entry)]));
  const drafts = yield* mapInSteps(
    linesOf(resume).filter(({ line }) => stays(line)),
    (placed) => draftOf(placed, voices.get(placed.entry?.id ?? '') ?? 'past', found.get(placed.line.id)),
  );
  return new Map(drafts.map((draft) => [draft.lineId, draft]));
}

/** The tools, licenses and languages that some lines name. They count whether or not this posting asks for them. */
function skillsIn(resume: Resume, lines: Line[], meanings: Meanings): Steps<TermMatch[]> {
  const named = lines.flatMap(({ text }) =>
    findTerms(text).flatMap(({ term, start, end }) =>
      term.kind === 'language' || (!term.commonplace && /^(tool|licence)$/.test(term.kind))
        ? text.slice(start, end)
        : [],
    ),
  );
  return provenMatchesInSteps(
    resume,
    [...new Set(named)].map((name) => keyTermOf([name], false)),
    meanings,
  );
}

/** The terms that only the old summary names, and that would be lost with it. */
const onlyIn = (old: Line[], matches: TermMatch[]): Evidence[] =>
  matches.flatMap(({ evidence }) => {
    const literal = evidence.filter(({ how }) => how === 'literal');
    return literal.every(({ id }) => old.some((line) => line.id === id)) ? literal.slice(0, 1) : [];
  });

/** A resume as split, and what is known of it for one posting. */
type Weighed = Background & Pick<Offer, 'matches' | 'scales'>;

function* choose({ resume, matches, scales, meanings }: Weighed, cutter: Cutter, splits: Change[]) {
  const cuts = yield* cutBullets(scales.jobs, cutter);
  cuts.push(...(yield* cutExtras(resume, { scales, meanings, cutter })));
  const orders = (yield* mapInSteps(scales.jobs, (job) => orderBullets(job, cutter, splits))).flat();
  return {
    cuts,
    orders: [...orders, ...orderSkills(resume, scales, cutter), ...orderSections(resume, matches)],
  };
}

function* word({ resume, matches, scales, meanings }: Weighed, stays: (line: Line) => boolean) {
  const drafts = yield* draftsOf(resume, matches, stays);
  const unplaced = (yield* mapInSteps(matches, (match) => placeTerm(match, drafts))).flat();
  for (const { lines } of scales.jobs) {
    yield;
    const own = lines.flatMap(({ id }) => drafts.get(id) ?? []);
    for (const { lineId } of mergeScraps(own, meanings)) drafts.delete(lineId);
  }
  return { drafts, unplaced };
}

/** The summary that takes the place of `old`, and the terms that would be lost with those lines. */
function* sumUp(
  input: SummaryInput,
  old: Line[] | undefined,
): Steps<{ summary: Change[]; lost: Evidence[] }> {
  const sentences = old ? yield* writeSummary(input, old) : [];
  if (!old || sentences.length === 0) return { summary: [], lost: [] };
  const summary = summaryChange(sentences, old);
  const named = [...input.matches, ...(yield* skillsIn(input.resume, old, input.meanings))];
  return {
    summary: [summary],
    lost: onlyIn(old, named).filter(({ wording }) => !hasWording(summary.after, wording)),
  };
}

/** Weakest first, and results last. */
function spareCutsOf({ jobs, looseLines }: Scales, drafts: Offer['drafts'], cutter: Cutter): Change[] {
  return bestFirst([...spareBullets(jobs, cutter), ...looseLines])
    .filter(({ id }) => drafts.has(id))
    .map((line) => ({ line, isCostly: isNotable(line) }))
    .reverse()
    .sort((a, b) => Number(a.isCostly) - Number(b.isCostly))
    .flatMap(({ line, isCostly }) => cutter.cut(line, 'fit').map((cut) => ({ ...cut, isCostly })));
}

/** Splits, then chooses, then words, then sums up: each step works on what the one before it left. */
export function* offerFor(input: Background): Steps<Offer> {
  const { target, meanings } = input;
  const proven = yield* stretch(0, 0.4, provenMatchesInSteps(input.resume, target.terms, meanings));
  const splitting = mapInSteps(bulletsOf(input.resume), ({ line }) => splitOf(line));
  const splits = (yield* stretch(0.4, 0.5, splitting)).flat();
  const split = {
    ...input,
    resume: applyEdits(input.resume, splits),
    matches: inParts(proven, splits, meanings),
  };
  const weighed = { ...split, scales: yield* stretch(0.5, 0.7, scalesFor(split)) };
  const { resume, matches, scales } = weighed;
  const old = staleOpeningOf(resume, scales);
  const cutter = new Cutter(matches, old ?? []);

  const { cuts, orders } = yield* stretch(0.7, 0.7, choose(weighed, cutter, splits));
  const { drafts, unplaced } = yield* stretch(
    0.8,
    0.8,
    word(weighed, (line) => !cutter.isCut(line)),
  );
  const { summary, lost } = yield* stretch(0.9, 0.9, sumUp({ ...weighed, drafts }, old));
  const skills = (yield* stretch(0.9, 1, mapInSteps([...unplaced, ...lost], skillFor))).flat();
  const rewordings = [...drafts.values()].flatMap((draft) =>
    draft.notes.length > 0 ? rewordingOf(draft) : [],
  );
  const additions = new Map(skills.map((skill) => [skill.id, skill])).values();
  return {
    changes: [...summary, ...splits, ...cuts, ...rewordings, ...additions, ...orders],
    spareCuts: spareCutsOf(scales, drafts, cutter),
    drafts,
    scales,
    matches,
  };
}
