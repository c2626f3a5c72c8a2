import { readLine, wordSet } from '../../text';
import type { Offer } from '../offer';
import type { Draft } from './drafts';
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
    opensWithDuty(line) || !opening,
    deeds.some(({ base, role }) => role === 'main' && EVERYDAY_VERBS.has(base)),
    deeds.some(({ particle }) => particle),
    words.some(({ key }) => SPOKEN.has(key)),
    words.length > WORDS.most,
  ];
  return signs.filter(Boolean).length;
}

const FOR_A_TERM = 3;

function needOf({ plain, wanted }: Draft): number {
  return FOR_A_TERM * wanted.length + (readLine(plain).words.length < WORDS.fewest ? 0 : plainnessOf(plain));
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
