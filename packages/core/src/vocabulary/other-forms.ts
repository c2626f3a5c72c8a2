import {
  isActionNoun,
  isFunctionWord,
  isGerund,
  isPastForm,
  keyOf,
  stemOf,
  tokenize,
  wordSet,
  type Stretch,
  type Token,
} from '../text';
import { isDoer, isDoing } from './actions';
import { fillsFrom, findActionNouns, findActions, isGeneralVerb, slotOf, type Slot } from './patterns';

const plainActions =
  wordSet(`design care control support repair review service research response launch transport
  transfer audit triage prep sale reset count cleanup outreach`);

const PASSED_OVER = wordSet('of the a an');

/** A wording as an action and what it is done to: "bank reconciliation" is reconcile, bank. */
function actionFirst(wording: string): string[] | undefined {
  const tokens = tokenize(wording);
  const keys = tokens.map(({ key }) => key).filter((key) => !PASSED_OVER.has(key));
  if (!keys.length || keys.some(isFunctionWord) || tokens.some(({ gap }) => gap.trim())) return undefined;
  const [opening = '', closing = ''] = [keys[0], keys.at(-1)];
  const opensWithVerb = isGerund(opening) || isGeneralVerb(tokens[0]?.stem ?? '');
  const closesWithAction = isActionNoun(closing) || plainActions.has(closing);
  const leads = tokens[1]?.key === 'of' || (opensWithVerb && !closesWithAction);
  return leads ? keys : [closing, ...keys.slice(0, -1)];
}

/** Whether a name is of an action, as "fleet management" is and "knowledge base" is not. */
export function namesAnAction(wording: string): boolean {
  const words = wording.split(' ');
  const closing = keyOf(words.at(-1) ?? '');
  return (
    /[a-z]{3}/.test(wording) &&
    closing !== 'relation' &&
    (isActionNoun(closing) || plainActions.has(closing) || isGerund(words[0] ?? '') || words[1] === 'of')
  );
}

/** The keys of a wording's words, the action first; none where it cannot be put another way. */
export function pliableWordsOf(wording: string): string[] {
  const keys = actionFirst(wording) ?? [];
  return keys.length > 1 ? keys : keys.filter((key) => !isGeneralVerb(stemOf(key)));
}

/** A person's own title leads its line: "Senior Project Manager", but not "worked with the project manager". */
function isOwnTitle(tokens: readonly Token[], { first, last }: Stretch): boolean {
  const describes = ({ key }: Token) =>
    !isFunctionWord(key) && (!isPastForm(key) || /^(experienced|certified|licensed|skilled)$/.test(key));
  const title = tokens[last];
  return (
    first <= 2 &&
    title?.text.toLowerCase() === title?.key &&
    !isDoing(tokens, 0) &&
    tokens.slice(0, first).every(describes)
  );
}

const MAKES = /^(creat|develop|prepar|wr[io]te|writing|buil[dt]|draft|produc|conduct|perform|r[au]n)/;

/** "Wrote lesson plans" is lesson planning, although "followed lesson plans" is not. */
function findProducts(tokens: readonly Token[], slots: Slot[]): Stretch[] {
  const [action, ...object] = slots;
  if (!action || !object.length) return [];
  const things = tokens.filter(({ stem, key }) => action.stems.includes(stem) && !isDoer(key));
  if (!things.length) return [];
  const product = [...object, { ...action, keys: things.map(({ key }) => key) }];
  return tokens.flatMap((token, first) => {
    if (!MAKES.test(token.key)) return [];
    const made = findActions(tokens, [slotOf(token.key), ...product]).filter(
      (found) => found.first === first,
    );
    return made.filter(({ last }) => fillsFrom(tokens, last - object.length, product) === last);
  });
}

/** Where a line has a wording's words in other forms: "Reconciled bank statements" for bank reconciliation. */
export function findWordForms(tokens: readonly Token[], slots: Slot[]): Stretch[] {
  const object = slots.slice(1);
  const asVerb = findActions(tokens, slots).filter(
    ({ last }) => fillsFrom(tokens, last - object.length + 1, object) === last,
  );
  const asTitle = findActionNouns(tokens, slots, (key) => isDoer(key) || key === 'engineer').filter(
    (stretch) => isOwnTitle(tokens, stretch),
  );
  return [...asVerb, ...findActionNouns(tokens, slots), ...asTitle, ...findProducts(tokens, slots)];
}
