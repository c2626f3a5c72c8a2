import { countOf } from '../../lists';
import { hasFigure } from '../../resume';
import { isFunctionWord, phraseKey, tokensOf } from '../../text';
import type { Change } from '../tailoring-types';
import type { CutReason, Cutter } from './cuts';
import { bestFirst, type WeighedJob, type WeighedLine } from './weigh';

/** Below this strength a line is filler, unless the posting asks for that very thing. */
export const FILLER = 0.2;
const ROUTINE = 0.3;
const ASKED_FOR = 0.45;
const LEAST_WEIGHT = { related: 0.62, other: 0.75 };
/** A related job's own duties are to the point, even where no word of theirs is the posting's. */
const FEWEST_LINES = { related: 4, other: 1 };
/** A line this good stays however many others its job has. */
const ALWAYS_KEPT = 1.15;
const SAME_WORDS = 0.8;

/** How many bullets a recruiter will read of a job. */
function roomFor({ yearsAgo, isRelated }: WeighedJob): number {
  if (isRelated) return yearsAgo <= 2 ? 8 : yearsAgo <= 10 ? 7 : 4;
  return yearsAgo <= 2 ? 5 : yearsAgo <= 5 ? 2 : 1;
}

const stemsOf = (text: string): string[] =>
  tokensOf(text).flatMap(({ key, stem }) => (isFunctionWord(key) ? [] : stem));

function repeats(line: WeighedLine, better: WeighedLine): boolean {
  const [own, said] = [stemsOf(line.text), stemsOf(better.text)];
  const shared = countOf(own, (stem) => said.includes(stem));
  return shared >= own.length * (hasFigure(line.text) ? 1 : SAME_WORDS) && own.length > 1;
}

function reasonToCut(line: WeighedLine, kept: WeighedLine[], job: WeighedJob): CutReason | undefined {
  const room = roomFor(job);
  // Postings have their own filler, such as "other duties as assigned".
  if (line.strength < (line.relevance < ASKED_FOR ? FILLER : FILLER / 2)) return 'filler';
  if (kept.length === 0) return room === 1 && line.weight < LEAST_WEIGHT.other ? 'oldJob' : undefined;
  if (kept.slice(0, room).some((better) => repeats(line, better))) return 'repeated';
  const kind = job.isRelated ? 'related' : 'other';
  if (line.weight < LEAST_WEIGHT[kind] && (kept.length >= FEWEST_LINES[kind] || line.strength < ROUTINE))
    return 'unrelated';
  if (kept.length < room || (line.weight >= ALWAYS_KEPT && kept.length < room + 2)) return undefined;
  return room === 1 ? 'oldJob' : 'crowded';
}

/** Cuts what is filler, repeated, beside the point, or more than a job has room for. */
export function cutBullets(jobs: WeighedJob[], cutter: Cutter): Change[] {
  const said = new Set<string>();
  return jobs.flatMap((job) => {
    const kept: WeighedLine[] = [];
    return bestFirst(job.lines).flatMap((line) => {
      const key = phraseKey(line.text);
      const why = said.has(key) && kept.length > 0 ? 'repeated' : reasonToCut(line, kept, job);
      const cut = why ? cutter.cut(line, why) : [];
      if (cut.length === 0) {
        kept.push(line);
        said.add(key);
      }
      return cut;
    });
  });
}

/** Each year since a job ended makes its lines this much easier to part with. */
const FADING = 0.025;
const MOST_FADING = 0.4;

/** The bullets that could go to save a page, with their worth. A job keeps its best line, and a recent one its best two. */
export const spareBullets = (jobs: WeighedJob[], cutter: Cutter): WeighedLine[] =>
  jobs.flatMap(({ lines, yearsAgo, isRelated }) =>
    bestFirst(lines.filter((line) => !cutter.isCut(line)))
      .slice(isRelated && yearsAgo <= 5 ? 2 : 1)
      .map((line) => ({ ...line, weight: line.weight - Math.min(MOST_FADING, FADING * yearsAgo) })),
  );
