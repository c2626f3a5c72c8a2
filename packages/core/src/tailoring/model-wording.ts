import { addedRepeats, shareKept } from '../honesty';
import { findTerms } from '../vocabulary';
import { wordsOf, type Word } from '../vocabulary/wording';
import type { Draft } from './drafts';
import { hasWording, inMidSentence } from './keywords/wording';
import { mainTenseOf, replaced } from './sentence-edits';

/** Tightening drops padding. Past this, it drops what the person did. */
const LEAST_KEPT = 0.85;

/** A model's rewrite with the original's capital and full stop, or lack of one. */
export function asLine(rewrite: string, original: string): string {
  const text = rewrite.trim().replace(/\.$/, '') + (original.endsWith('.') ? '.' : '');
  return replaced(original, [{ start: 0, end: original.length, text }]);
}

/** "Cut" and "set" fit any tense. */
function changesTense(ruled: Word[], written: Word[]): boolean {
  const [ownTense, tense] = [mainTenseOf(ruled), mainTenseOf(written)];
  return !!ownTense && (tense ? tense !== ownTense : !written[0]?.main);
}

/** A certificate or a skill is not something that the person did. */
const gainsDeed = (ruled: Word[], written: Word[]): boolean =>
  !!mainTenseOf(written) && written[0]?.stem !== ruled[0]?.stem;

/** "Work up quantities" is not "for work quantities": there the line's verb is left over as a noun. */
function strandsVerb({ before, wanted }: Draft, written: Word[]): boolean {
  const said = wordsOf(before);
  const asNouns = [...said.filter(({ verb }) => !verb), ...wanted.flatMap(wordsOf)].map(({ key }) => key);
  return said.some(
    ({ main, lower, key }) =>
      main && !asNouns.includes(key) && written.some((word) => word.lower === lower && !word.verb),
  );
}

/** Recruiters search for the user's own word too: "venipuncture" as well as "phlebotomy", and "UX". */
const dropsOwnTerm = (ruled: string, rewrite: string): boolean =>
  findTerms(ruled).some(({ start, end }) => !hasWording(rewrite, ruled.slice(start, end))) ||
  wordsOf(ruled).some(({ text }) => /^[A-Z]{2,}/.test(text) && !rewrite.includes(text));

function readsWorse(draft: Draft, rewrite: string): boolean {
  const [ruled, written] = [wordsOf(draft.after), wordsOf(rewrite)];
  return (
    changesTense(ruled, written) ||
    (!draft.isWork && gainsDeed(ruled, written)) ||
    strandsVerb(draft, written) ||
    addedRepeats(ruled, written).length > 0 ||
    dropsOwnTerm(draft.after, rewrite) ||
    shareKept(draft.before, rewrite) < LEAST_KEPT
  );
}

/** Takes an honest rewrite if it gains a term or saves words, and reads no worse. A tie goes to the rules. */
export function withModelWording(draft: Draft, rewrite: string): Draft {
  const won = draft.wanted.filter((wording) => hasWording(rewrite, wording));
  const gainsTerm = won.some((wording) => !hasWording(draft.after, wording));
  const isShorter = wordsOf(rewrite).length < wordsOf(draft.after).length;
  if (!(gainsTerm || isShorter) || readsWorse(draft, rewrite)) return draft;
  const quoted = won.map((wording) => `“${inMidSentence(wording)}”`).join(' and ');
  const edit: Draft['edits'][number] = won.length
    ? { aim: 'keyTerm', does: `Uses the posting’s wording ${quoted}.` }
    : { aim: 'clarity', does: 'Says the same in fewer words.' };
  return { ...draft, after: rewrite, edits: [edit] };
}

/** Takes a rewrite that the user must confirm. */
export function withQuestion(draft: Draft, rewrite: string, question: string): Draft {
  const does = 'Names a skill from elsewhere in your resume, if it is the one you used here.';
  return { ...draft, after: rewrite, question, edits: [{ aim: 'keyTerm', does }] };
}
