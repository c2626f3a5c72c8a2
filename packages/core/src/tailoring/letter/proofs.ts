import type { Meanings } from '../../evidence';
import { maxBy } from '../../lists';
import type { Need, Target } from '../../posting';
import type { Entry } from '../../resume';
import { mapInSteps, type Steps } from '../../steps';
import { inflect, readLine, tokensOf, verbOf } from '../../text';
import type { Offer } from '../offer';
import { withoutScraps } from '../selection/split';
import { bestOfEach, type WeighedLine } from '../selection/weigh';
import { withoutStop } from '../wording/sentence-edits';
import { inFirstPerson, type Telling } from './first-person';

/** A line that can be told as something that "I" did. */
export interface Proof {
  line: WeighedLine;
  entry: Entry;
  deed: Telling;
  sources: string[];
  weight: number;
}

/** One of the posting's needs, and the work that answers it. */
export interface Case {
  /** Names the need, and claims nothing. Empty where no need is sure to be the one answered. */
  lead: string;
  proofs: [Proof, ...Proof[]];
}

const MOST_CASES = 3;
const LEAST_STRENGTH = 0.35;
const LOST_PER_YEAR = 0.04;
const ANSWERS_NEED = 0.55;
const SAME_WORK = 0.25;
const LONGEST_NEED = 16;

/** Only a duty in the posting's own sentence is told back to the employer. A key term may be misread. */
const DUTY_LEADS = [
  (duty: string) => `You need someone to ${duty}.`,
  (duty: string) => `You also need someone to ${duty}.`,
  (duty: string) => `Another part of the job is to ${duty}.`,
];

export function* proofsOf({ scales, drafts }: Offer): Steps<Proof[]> {
  const proofs = yield* mapInSteps(scales.jobs, ({ entry, lines, yearsAgo }) =>
    withoutScraps(lines).flatMap((line) => {
      const draft = drafts.get(line.id);
      const deed = draft && inFirstPerson(draft.plain, entry.endDate !== 'present');
      const weight = line.weight + line.strength - LOST_PER_YEAR * yearsAgo;
      return draft && deed && (line.strength >= LEAST_STRENGTH || line.terms.length > 0)
        ? { line, entry, deed, sources: draft.sources, weight }
        : [];
    }),
  );
  return bestOfEach(proofs.flat(), ({ line }) => line.text);
}

/** A short duty as what follows "to": "prepare the monthly close". */
function dutyIn({ text }: Need): string | undefined {
  const { words, opening, deeds } = readLine(text);
  const isOneDeed = deeds.every((deed) => deed === opening || deed.role !== 'main' || deed.form === 'base');
  const isPlain =
    !/[;:()]/.test(text) && !words.some(({ lower }) => /^(we|our|us|you|your|etc)$/.test(lower));
  if (opening?.word.index !== 0 || !verbOf(opening.word.lower) || opening.form === 'past') return undefined;
  if (!isOneDeed || !isPlain || tokensOf(text).length > LONGEST_NEED || opening.objects.length === 0)
    return undefined;
  const isInSentenceCase = words.filter(({ text, lower }) => text !== lower).length <= words.length / 3;
  return isInSentenceCase
    ? inflect(opening.base, 'base') + withoutStop(text.slice(opening.word.end)).replace(/^(?=\S)/, ' ')
    : undefined;
}

/** The strongest proofs that answer different needs. */
export function* casesFor(proofs: Proof[], { needs = [] }: Target, meanings: Meanings): Steps<Case[]> {
  const answered = new Set<string>();
  const duties = needs.flatMap((need) => (need.kind === 'duty' && dutyIn(need)) || []);
  const cases: Case[] = [];
  for (const proof of proofs) {
    yield;
    const { line } = proof;
    const likeness = (text: string) => meanings.similarity(line.text, text);
    const duty = maxBy(
      duties.filter((one) => !answered.has(one) && likeness(one) >= ANSWERS_NEED),
      likeness,
    );
    const need = duty ?? line.terms.find(({ term }) => !answered.has(term.id))?.term.id;
    if (!need) continue;
    answered.add(need);
    const turn = cases.filter(({ lead }) => lead).length;
    cases.push({ lead: (duty && DUTY_LEADS[turn]?.(duty)) ?? '', proofs: [proof] });
    if (cases.length === MOST_CASES) break;
  }
  // The person's best work belongs in the letter even where no need is sure to be the one that it answers.
  const unused = proofs.filter((proof) => !cases.some((one) => one.proofs.includes(proof)));
  for (const proof of unused.slice(0, Math.max(0, MOST_CASES - 1 - cases.length)))
    cases.push({ lead: '', proofs: [proof] });
  return cases;
}

/** Adds the best unused proof to a case from the same job. Says whether there was one. */
export function addProof(cases: Case[], proofs: Proof[], meanings: Meanings): boolean {
  for (const proof of proofs.filter((one) => !cases.some((told) => told.proofs.includes(one)))) {
    const fit = ({ proofs: told }: Case) =>
      meanings.similarity(told[0].line.text, proof.line.text) - SAME_WORK * told.length;
    const home = maxBy(
      cases.filter(({ proofs: told }) => told[0].entry === proof.entry && told.length < 3),
      fit,
    );
    if (home) return home.proofs.push(proof) > 0;
    if (cases.length < MOST_CASES) return cases.push({ lead: '', proofs: [proof] }) > 0;
  }
  return false;
}
