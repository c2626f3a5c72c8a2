import { provenMatches, type Evidence, type Meanings, type TermMatch } from '../evidence';
import { addTo } from '../lists';
import { keyTermOf, type Target } from '../posting';
import { linesOf, type Line, type Resume } from '../resume';
import { mapInSteps, stretch, type Steps } from '../steps';
import { findTerms } from '../vocabulary';
import { applyEdits } from './apply';
import { cutBullets, isNotable, spareBullets } from './selection/choose-bullets';
import { cutExtras, spareExtras } from './selection/choose-extras';
import { Cutter } from './selection/cuts';
import { orderBullets, orderSections, orderSkills } from './selection/order';
import { splitsOf } from './selection/split';
import { bestFirst, scalesFor, type Scales } from './selection/weigh';
import { staleOpeningOf } from './summary/opening';
import { summaryChange, writeSummary } from './summary/write-summary';
import type { Change } from './tailoring-types';
import { draftOf, hasWording, rewordingOf, type Draft } from './wording/drafts';
import { mergeScraps } from './wording/merge-scraps';
import { inParts, placeTerms, skillFor } from './wording/place-terms';
import { usualVoiceOf } from './wording/tense';

export interface OfferInput {
  resume: Resume;
  target: Target;
  /** `yyyy-mm`. */
  today: string;
  meanings: Meanings;
}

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
function skillsIn(resume: Resume, lines: Line[], meanings: Meanings): TermMatch[] {
  const named = lines.flatMap(({ text }) =>
    findTerms(text).flatMap(({ term, start, end }) =>
      term.kind === 'language' || (!term.commonplace && /^(tool|licence)$/.test(term.kind))
        ? text.slice(start, end)
        : [],
    ),
  );
  return provenMatches(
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

/** Splits, then chooses, then words, then sums up: each step works on what the one before it left. */
export function* offerFor(input: OfferInput): Steps<Offer> {
  const { target, meanings } = input;
  const splits = splitsOf(input.resume);
  const resume = applyEdits(input.resume, splits);
  const matches = inParts(provenMatches(input.resume, target.terms, meanings), splits, meanings);
  const scales = yield* stretch(0.3, 0.5, scalesFor({ ...input, resume, matches }));
  const replaceable = staleOpeningOf(resume, scales);
  const old = replaceable ?? [];

  const tools = { scales, meanings, cutter: new Cutter(matches, old) };
  const { cutter } = tools;
  const cuts = [...cutBullets(scales.jobs, cutter), ...cutExtras(resume, tools)];
  const orders = [
    ...scales.jobs.flatMap((job) => orderBullets(job, cutter)),
    ...orderSkills(resume, scales, cutter),
    ...orderSections(resume, matches),
  ];

  const drafts = yield* stretch(
    0.6,
    0.7,
    draftsOf(resume, matches, (line) => !cutter.isCut(line) && !old.includes(line)),
  );
  const unplaced = placeTerms(matches, drafts);
  for (const { lines } of scales.jobs)
    for (const { lineId } of mergeScraps(
      lines.flatMap(({ id }) => drafts.get(id) ?? []),
      meanings,
    ))
      drafts.delete(lineId);

  const sentences = replaceable ? writeSummary({ ...input, resume, matches, scales, drafts }) : [];
  const summary = sentences.length > 0 ? [summaryChange(sentences, old)] : [];
  const lost = summary.flatMap(({ after }) =>
    onlyIn(old, [...matches, ...skillsIn(resume, old, meanings)]).filter(
      ({ wording }) => !hasWording(after, wording),
    ),
  );
  const rewordings = [...drafts.values()]
    .filter(({ notes }) => notes.length > 0)
    .map((draft) => rewordingOf(draft));
  const spare = bestFirst([...spareBullets(scales.jobs, cutter), ...spareExtras(resume, tools)])
    .filter(({ id }) => drafts.has(id))
    .reverse()
    .sort((a, b) => Number(isNotable(a)) - Number(isNotable(b)));
  return {
    changes: [
      ...summary,
      ...splits,
      ...cuts,
      ...rewordings,
      ...new Map([...unplaced, ...lost].flatMap(skillFor).map((skill) => [skill.id, skill])).values(),
      ...orders,
    ],
    spareCuts: spare.flatMap((line) =>
      cutter.cut(line, 'fit').map((cut) => ({ ...cut, isCostly: isNotable(line) })),
    ),
    drafts,
    scales,
    matches,
  };
}
