import { isAcronym, readLine, wordSet } from '../../text';
import type { Offer } from '../offer';
import { termsWonBy, type Draft } from './drafts';
import { opensWithDuty } from './openings';

/** About as many as a small model words in its time, and as a person will read closely. */
const MOST_SENT = 10;
/** A very short line gives a model too little to go on, and it guesses. */
const WORDS = { fewest: 6, most: 30 };
const EVERYDAY_VERBS = wordSet('be do get go have keep look make put take give come figure deal help work');
const SPOKEN = wordSet(
  'i me my we our us it they them you stuff thing lot anything something everything whatever',
);

/** How far a line is from what a resume writer would put: 0 where it reads as one already. */
export function plainnessOf(line: string): number {
  const { words, deeds, opening } = readLine(line);
  const signs = [
    opensWithDuty(line) || !opening || opening.form === 'gerund',
    deeds.some(({ base, role }) => role === 'main' && EVERYDAY_VERBS.has(base)),
    deeds.some(({ particle }) => particle),
    words.some(({ key }) => SPOKEN.has(key)),
    words.length > WORDS.most,
  ];
  return signs.filter(Boolean).length;
}

const FOR_A_TERM = 3;

const hasGloss = (text: string, wanted: string[]): boolean =>
  wanted.some((wording) => !isAcronym(wording) && text.toLowerCase().includes(`(${wording.toLowerCase()})`));

function needOf(draft: Draft): number {
  const { plain, text, wanted } = draft;
  const { words, opening } = readLine(plain);
  // Given a list of nouns, a model guesses what was done with them.
  const isSentence = opening || opensWithDuty(plain) || words.some(({ key }) => key === 'i' || key === 'we');
  if (!isSentence) return 0;
  const isDone = termsWonBy(draft, text).length === wanted.length && !hasGloss(text, wanted);
  return (isDone ? 0 : FOR_A_TERM * wanted.length) + (words.length < WORDS.fewest ? 0 : plainnessOf(plain));
}

/** The lines that a model could improve, most valuable first. */
export function mostInNeed({ drafts, scales }: Offer): Draft[] {
  return scales.jobs
    .flatMap(({ lines }) => lines)
    .flatMap(({ id, weight }) => {
      const draft = drafts.get(id);
      return draft ? { draft, need: needOf(draft), weight } : [];
    })
    .sort((a, b) => b.need * b.weight - a.need * a.weight || b.weight - a.weight)
    .filter(({ need }, place) => need > 0 || place === 0)
    .slice(0, MOST_SENT)
    .map(({ draft }) => draft);
}
