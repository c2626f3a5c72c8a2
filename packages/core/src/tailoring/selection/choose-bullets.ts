import { tellingStems } from '../../honesty';
import { countOf } from '../../lists';
import { hasFigure } from '../../resume';
import type { Steps } from '../../steps';
import { phraseKey, readLine, wordSet } from '../../text';
import { findTerms } from '../../vocabulary';
import type { Change } from '../tailoring-types';
import type { CutReason, Cutter } from './cuts';
import { holdsScraps } from './split';
import { bestFirst, type WeighedJob, type WeighedLine } from './weigh';

/** Strengths: below the first a line is filler, and from the last it is work to be proud of. */
export const FILLER = 0.2;
const ROUTINE = 0.45;
const NOTABLE = 0.75;
/** Relevances: below the first a line is about other work, and from the last it is what the posting asks for. */
const OTHER_WORK = { inRelatedJob: 0.28, elsewhere: 0.35 };
const ASKED_FOR = 0.42;
/** A related job's own duties are to the point, even where no word of theirs is the posting's. */
const FEWEST_LINES = 3;
/** A line is compared with at most this many better ones. */
const MOST_LINES = 12;
const OLD = 5;
const SAME_WORDS = 0.8;

function repeats(line: WeighedLine, better: WeighedLine): boolean {
  const [own, said] = [tellingStems(line.text), tellingStems(better.text)];
  const shared = countOf(own, (stem) => said.includes(stem));
  return shared >= own.length * (hasFigure(line.text) ? 1 : SAME_WORDS) && own.length > 1;
}

const LEADING = wordSet('manage supervise lead direct oversee train coach mentor');

const leads = (text: string): boolean => LEADING.has(readLine(text).opening?.base ?? '');

/** Chores seldom name a skill or put anyone in the writer's charge. */
const tellsOfSkill = (text: string): boolean =>
  leads(text) || findTerms(text).some(({ term }) => !term.commonplace);

/** One posting's chore is another's duty. One word in common may be chance, unless it is a key term. */
const isAskedFor = ({ echoes, terms }: WeighedLine): boolean => echoes > (terms.length > 0 ? 0 : 1);

/** What a recruiter would miss: a result, a charge, or what the posting asks for. */
export const isNotable = ({ text, strength, relevance, terms }: WeighedLine): boolean =>
  strength >= (hasFigure(text) ? ROUTINE : NOTABLE) ||
  leads(text) ||
  terms.length > 0 ||
  relevance >= ASKED_FOR;

/** A wrong cut costs more than a dull line, so only what is both weak and beside the point goes unasked by the page. */
function reasonToCut(line: WeighedLine, kept: WeighedLine[], job: WeighedJob): CutReason | undefined {
  const { strength, relevance, terms, echoes } = line;
  // Postings have their own filler, such as "other duties as assigned".
  const isSkilled = tellsOfSkill(line.text);
  const isWeak = strength < (relevance < ASKED_FOR && !isSkilled ? FILLER : FILLER / 2);
  if (isWeak && !isAskedFor(line)) return 'filler';
  if (kept.slice(0, MOST_LINES).some((better) => repeats(line, better))) return 'repeated';
  if (terms.length > 0 || relevance >= ASKED_FOR) return undefined;
  if (job.isFar ? isAskedFor(line) : echoes > 0) return undefined;
  if (kept.length === 0) return job.isFar && job.yearsAgo > OLD && strength < ROUTINE ? 'oldJob' : undefined;
  if (job.isRelated) {
    if (isSkilled) return undefined;
    const isSpare = strength < ROUTINE && kept.length >= FEWEST_LINES && relevance < OTHER_WORK.inRelatedJob;
    return isSpare ? 'unrelated' : undefined;
  }
  if (job.isFar && job.yearsAgo > OLD) return 'oldJob';
  if (!job.isFar && isNotable(line)) return undefined;
  return strength < NOTABLE && !leads(line.text) && relevance < OTHER_WORK.elsewhere
    ? 'unrelated'
    : undefined;
}

/** Cuts what is filler, repeated, beside the point, or more than a job has room for. */
export function* cutBullets(jobs: WeighedJob[], cutter: Cutter): Steps<Change[]> {
  const said = new Set<string>();
  const cuts: Change[] = [];
  for (const job of jobs.filter(({ lines }) => !holdsScraps(lines))) {
    const kept: WeighedLine[] = [];
    for (const line of bestFirst(job.lines)) {
      yield;
      const key = phraseKey(line.text);
      const why = said.has(key) && kept.length > 0 ? 'repeated' : reasonToCut(line, kept, job);
      const [cut] = why ? cutter.cut(line, why) : [];
      if (cut) cuts.push(cut);
      else {
        kept.push(line);
        said.add(key);
      }
    }
  }
  return cuts;
}

/** Each year since a job ended makes its lines this much easier to part with. */
const FADING = 0.025;
const MOST_FADING = 0.4;

/** The bullets that could go to save a page, with their worth. A job keeps its best line, and a recent one its best two. */
export const spareBullets = (jobs: WeighedJob[], cutter: Cutter): WeighedLine[] =>
  jobs
    .filter(({ lines }) => !holdsScraps(lines))
    .flatMap(({ lines, yearsAgo, isRelated }) =>
      bestFirst(lines.filter((line) => !cutter.isCut(line)))
        .slice(isRelated && yearsAgo <= 5 ? 2 : 1)
        .map((line) => ({ ...line, weight: line.weight - Math.min(MOST_FADING, FADING * yearsAgo) })),
    );
