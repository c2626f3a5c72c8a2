import type { TermMatch } from '../../evidence';
import { hasFigure, skillsOf, type Line } from '../../resume';
import { mapInSteps, type Steps } from '../../steps';
import { relevanceTo } from '../selection/relevance';
import { withoutScraps } from '../selection/split';
import { bestFirst, bestOfEach, type Scales } from '../selection/weigh';
import type { Background, Change, SourcedSentence } from '../tailoring-types';
import type { Draft } from '../wording/drafts';
import { capitalized } from '../wording/sentence-edits';
import { achievementIn } from './achievements';
import { claimsIn, distinct, namesOf, provenClaims, sourcesOf, stillHeld, type Claim } from './claims';
import { degreeOf } from './degree';
import { identityOf, type Identity } from './identity';

export interface SummaryInput extends Background {
  matches: TermMatch[];
  scales: Scales;
  /** The lines that stay. */
  drafts: Map<string, Draft>;
}

const WORDS = { fewest: 24, most: 65 };
const MOST_NAMED = { work: 3, skills: 4 };
/** The person's own skills fill a short list only if they are this near to the posting. */
const NEAR_ENOUGH = 0.3;
const SUBSTANTIAL = 0.5;
const LOST = { perYear: 0.04, perCharacter: 0.002 };

const wordsIn = (sentences: SourcedSentence[]): number =>
  sentences.reduce((count, { text }) => count + text.split(/[^\p{L}\p{N}]+/u).length - 1, 0);

function opening(identity: Identity | undefined, work: Claim[]): SourcedSentence | undefined {
  const sources = [...(identity ? [identity.working] : []), ...sourcesOf(work)];
  const [title, years, names] = [identity?.title, identity?.years, namesOf(work)];
  if (years) return { text: `${title} with ${years}${names && `, including ${names}`}.`, sources };
  if (title) return { text: names ? `${title} with experience in ${names}.` : `${title}.`, sources };
  return names ? { text: `Experience includes ${names}.`, sources } : undefined;
}

function skillsSentence(claims: Claim[], degree: SourcedSentence | undefined): SourcedSentence | undefined {
  const named = claims.slice(0, MOST_NAMED.skills);
  if (named.length < 2) return degree && { ...degree, text: `Holds ${degree.text}.` };
  const kinds = named.some(({ isLicense }) => isLicense) ? 'qualifications' : 'skills';
  const skills = `${kinds} include ${namesOf(named)}.`;
  return degree
    ? { text: `Holds ${degree.text}; ${skills}`, sources: [...degree.sources, ...sourcesOf(named)] }
    : { text: capitalized(skills), sources: sourcesOf(named) };
}

/** The posting's terms first, then the person's own skills that come nearest. */
function* claimsOf(
  { resume, target, matches, meanings, drafts }: SummaryInput,
  prefers: (id: string) => boolean,
) {
  const relevanceOf = relevanceTo(target, meanings).ofName;
  const kept = [...drafts.values()]
    .filter(({ voice }) => voice)
    .map(({ lineId, text }) => ({ id: lineId, text }));
  const listedSkills = skillsOf(resume).filter(({ id }) => drafts.has(id));
  const inSkills = (yield* mapInSteps(listedSkills, claimsIn)).flat();
  // In a sentence, ordinary words can spell a product by chance: "Campaign Monitor".
  const inWork = (yield* mapInSteps(kept, claimsIn)).flat().filter(({ isWork }) => isWork);
  const own = [...inWork, ...inSkills]
    .map((claim) => ({ ...claim, weight: relevanceOf(claim.name) }))
    .filter(({ weight }) => weight >= NEAR_ENOUGH);
  return [...provenClaims(matches, prefers), ...bestFirst(own)];
}

/** A sentence after a title is read as work done under it, so only those jobs' results are quoted. */
function* resultsOf({ scales, drafts }: SummaryInput, identity: Identity | undefined) {
  const jobs = scales.jobs.filter(({ entry }) => !identity || identity.roles.includes(entry));
  const results = yield* mapInSteps(jobs, ({ entry, lines, yearsAgo, isRelated }) =>
    withoutScraps(lines).flatMap(({ id, text, weight, strength, relevance }) => {
      const isResult = hasFigure(text) && strength >= SUBSTANTIAL;
      if (!isResult || relevance < (isRelated ? NEAR_ENOUGH / 2 : NEAR_ENOUGH)) return [];
      const draft = drafts.get(id);
      const sentence = draft && achievementIn(draft, entry.endDate !== 'present');
      const worth = weight + strength - LOST.perYear * yearsAgo - LOST.perCharacter * text.length;
      return sentence ? { ...sentence, weight: worth } : [];
    }),
  );
  return bestOfEach(results.flat(), ({ text }) => text);
}

export function summaryChange(sentences: SourcedSentence[], old: Line[]): Change {
  return {
    id: 'summary',
    kind: 'summary',
    replacedIds: old.map(({ id }) => id),
    reason: 'summary',
    explanation: `${old.length > 0 ? 'Replaces your opening with' : 'Adds'} a summary for this posting, made of your own facts.`,
    before: old.map(({ text }) => text).join('\n'),
    after: sentences.map(({ text }) => text).join(' '),
    sentences,
  };
}

/** Who the person is, the best thing that they have done for this posting's purposes, and what else they bring. */
export function* writeSummary(input: SummaryInput, old: Line[]): Steps<SourcedSentence[]> {
  const identity = identityOf(input);
  // "Including" may only name what was done in the jobs whose years are counted.
  const counted =
    identity?.years && new Set(identity.roles.flatMap(({ bullets }) => bullets.map(({ id }) => id)));
  const isCounted = (id: string) => (counted ? counted.has(id) : !!input.drafts.get(id)?.voice);
  const claims = stillHeld(yield* claimsOf(input, isCounted), input);
  const work = distinct(
    claims.filter(({ isWork, id }) => isWork && isCounted(id)),
    identity?.title,
  ).slice(0, MOST_NAMED.work);
  const first = opening(identity, work);
  const [result, nextResult] = yield* resultsOf(input, identity);
  const others = distinct(claims, `${identity?.title} ${namesOf(work)} ${result?.text}`);
  const closing = skillsSentence(
    others.filter(({ isWork }) => !isWork),
    degreeOf(input),
  );
  const moreWork = others.filter(({ isWork }) => isWork).slice(0, MOST_NAMED.skills);
  const background = moreWork.length > 1 && {
    text: `Background also covers ${namesOf(moreWork)}.`,
    sources: sourcesOf(moreWork),
  };
  const middle = [result, nextResult, background].filter((sentence) => !!sentence);
  const sentences = [first, middle[0], closing].filter((sentence) => !!sentence);
  for (const next of middle)
    if (!sentences.includes(next) && wordsIn(sentences) < WORDS.fewest)
      sentences.splice(closing ? -1 : sentences.length, 0, next);
  while (wordsIn(sentences) > WORDS.most) sentences.pop();
  const [saysWho, saysMore] = [identity?.years || work.length > 0, result || closing];
  // The person's own opening gives way only to one that does both.
  const saysEnough =
    first && sentences.length > 1 && (old.length > 0 ? saysWho && saysMore : saysWho || saysMore);
  return saysEnough ? sentences.map(({ text, sources }) => ({ text, sources })) : [];
}
