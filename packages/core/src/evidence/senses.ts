import { sentencesOf } from '../resume';
import { hasCapital, isAcronym, lazy, phraseKey, textOfTokens, tokensOf } from '../text';
import { lookUp, isShortAcronym, type Showing } from '../vocabulary';
import { isOrdinaryWord } from '../vocabulary/wording';
import { blend, cosine, type Meanings, type Vector } from './meanings';
import type { Passage } from './passages';
import SENSES from './senses.json';

/** A wording, and the posting's text around it. */
export interface Asked {
  wording: string;
  context: string;
}

export type Agreement = 'same' | 'unsure' | 'other';

/** A word's first sense is its usual one on a resume. */
const USUAL_SENSE = 0.04;
const [UNSURE_MARGIN, OTHER_MARGIN] = [0.05, 0.14];
/** A word whose senses nobody has listed must at least turn up in like company: "procured new clients" is no procurement. */
const LIKE_COMPANY = 0.16;
const ANY_COMPANY = 0.04;

const glossesByKey = lazy(
  () => new Map(Object.entries(SENSES).map(([word, glosses]) => [phraseKey(word), glosses])),
);

function without(text: string, key: string): string {
  const tokens = tokensOf(text);
  const others = tokens.filter((token) => token.key !== key);
  return others.length === tokens.length ? text : textOfTokens(others);
}

/** Words tacked on after a semicolon or in another sentence say nothing of this one's sense. */
function clauseAround(text: string, { start }: Showing): string {
  const sentence = sentencesOf(text).find(({ end }) => start < end) ?? { start: 0, text };
  const clausesBefore = text.slice(sentence.start, start).split(';').length - 1;
  return sentence.text.split(';')[clausesBefore] ?? '';
}

/** By how much each side prefers a sense of its own to the other's: 0 when they agree, or either cannot tell. */
function disagreement(senses: Vector[], ours: Vector, theirs: Vector): number {
  const [a = [], b = []] = [ours, theirs].map((context) =>
    senses.map((sense, at) => cosine(sense, context) + (at === 0 ? USUAL_SENSE : 0)),
  );
  const margin = (own: number[], other: number[]) =>
    Math.max(...own) - (own[other.indexOf(Math.max(...other))] ?? 0);
  return Math.min(margin(a, b), margin(b, a));
}

/**
 * How alike the two contexts must be, if at all. A lone word may mean anything, and a phrase may be another
 * trade's too, but office skills and languages turn up in every trade.
 */
function companyNeeded(written: string, { how }: Showing, { wording }: Asked): number | undefined {
  const term = lookUp(written) ?? lookUp(wording);
  const isLone = tokensOf(written).length === 1;
  const lostItsCapital = how === 'literal' && hasCapital(term?.name ?? '') && !hasCapital(written);
  if (isLone && (how === 'wordForm' || lostItsCapital)) return LIKE_COMPANY;
  if (
    term &&
    (term.commonplace || term.kind === 'licence' || term.field === 'admin' || term.field === 'languages')
  )
    return undefined;
  const isDoubtful =
    isShortAcronym(written) || isOrdinaryWord(written.toLowerCase()) || (!term && isAcronym(written));
  if (isLone) return isDoubtful ? LIKE_COMPANY : undefined;
  return how === 'literal' ? ANY_COMPANY : undefined;
}

/** A summary lists skills as a list does: the word ends its phrase, and the sentence says nothing more of it. */
const isNamedAsSkill = ({ isWork, text }: Passage, { end }: Showing): boolean =>
  !isWork && /^([,;.]| (and|or) |$)/.test(text.slice(end));

/** Alone in a list, "access" has neither a capital nor any company to make it the product. */
const isBareEverydayWord = ({ text, isStatement }: Passage): boolean =>
  !isStatement && !!lookUp(text)?.everyday?.some((name) => name !== text && name.toLowerCase() === text);

/** Whether the resume and the posting mean the same by the word that links them, judged by the company it keeps. */
export function agreementOn(
  passage: Passage,
  showing: Showing,
  asked: Asked,
  { embed }: Meanings,
): Agreement {
  const written = passage.text.slice(showing.start, showing.end);
  if (isBareEverydayWord(passage)) return 'unsure';
  const sentence = clauseAround(passage.text, showing);
  const contextsOf = (key: string): [Vector, Vector] => {
    const own = without(sentence, key);
    const isSentence = tokensOf(own).length > 3;
    return [
      blend([
        [embed(own), isSentence ? 1 : 0.5],
        [embed(without(passage.setting, key)), isSentence ? 0.5 : 1],
      ]),
      blend([
        [embed(without(asked.context, key)), 1],
        [embed(without(asked.wording, key)), 1],
      ]),
    ];
  };
  const margins = [...new Set([written, asked.wording].map(phraseKey))].flatMap((key) => {
    const glosses = glossesByKey().get(key);
    return glosses ? disagreement(glosses.map(embed), ...contextsOf(key)) : [];
  });
  if (margins.length > 0) {
    const margin = Math.max(...margins);
    return margin > OTHER_MARGIN
      ? 'other'
      : margin > (showing.how === 'literal' ? UNSURE_MARGIN : 0)
        ? 'unsure'
        : 'same';
  }
  const needed = companyNeeded(written, showing, asked);
  if (needed === undefined) return 'same';
  // An item of a list is what it says, but its first word is seldom a verb.
  if (!passage.isStatement) return showing.how === 'wordForm' ? 'unsure' : 'same';
  if (showing.how === 'literal' && isNamedAsSkill(passage, showing)) return 'same';
  const [ours, theirs] = contextsOf(phraseKey(written));
  const company = cosine(
    ours,
    blend([
      [theirs, 1],
      [embed(asked.wording), 1],
    ]),
  );
  return company < needed ? 'unsure' : 'same';
}
