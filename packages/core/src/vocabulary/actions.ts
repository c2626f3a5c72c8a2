import {
  endingOf,
  isAndOr,
  isCapitalized,
  isDeterminer,
  isFunctionWord,
  isGerund,
  isPastForm,
  isPlural,
  isPreposition,
  isTitleCase,
  opensSentence,
  roundsFigure,
  wordSet,
  type Token,
} from '../text';

// Enough grammar to tell "managed the team" from "the management team" in a resume line.

/** Words in -ing that usually name a field: "marketing materials" markets nothing. */
const fields =
  wordSet(`marketing accounting engineering advertising manufacturing nursing banking billing branding
  learning living operating working shipping purchasing clothing meeting catering housing parking lighting
  consulting recruiting pricing staffing packaging funding reporting`);

const verbsLikeNouns =
  wordSet(`administer monitor order register deliver transfer mentor tutor enter answer gather
  cover offer refer master author anchor solder plaster water engineer partner sponsor tailor lower recover counsel
  label model travel cancel implement document present prevent invent plant seal heal drive give receive archive
  balance finance influence reference position requisition commission transition`);

const LEADS_VERB = /^(and|or|also|then|i|who|that|have|has|had)$|ly$/;

/** Whether a verb's object plainly starts at the token: "the team", "new hires", "12 nurses". */
const opensObject = (token: Token | undefined): boolean =>
  token?.gap === ' ' && (isDeterminer(token) || /^(new$|\d)/.test(token.key));

export const isDoer = (key: string): boolean =>
  /.{3}(er|or|ant|ist|yst)$/.test(key) && !verbsLikeNouns.has(key);

/** Whether a past form describes, or tells what others did: "fixed assets", "supervised by", "trained in". */
function isPassive(tokens: readonly Token[], at: number): boolean {
  const [before = '', key = '', after = ''] = [at - 1, at, at + 1].map((index) => tokens[index]?.key);
  if (/^(written|given|taken|drawn|driven)$/.test(key)) return !/^(have|has|had)$/.test(before);
  if (key === 'fixed' && /^(asset|income|cost|rate|wing|price)$/.test(after)) return true;
  if (after === 'by' || /^(was|were|been|being|got|fully|highly|newly)$/.test(before)) return true;
  return (
    /^(trained|educated|coached|hired|recruited|promoted)$/.test(key) &&
    /^(in|into|on|as|at|to|under)$/.test(after)
  );
}

function isPresentVerb(tokens: readonly Token[], token: Token, at: number): boolean {
  const [before, next] = [tokens[at - 1], tokens[at + 1]];
  if (!next || (endingOf(token.key) && !verbsLikeNouns.has(token.key))) return false;
  const isInflected = token.text.toLowerCase() !== token.key;
  if (next.key === 'of' || (isInflected && isPreposition(next.key))) return false;
  // A list of skills ("Budget, Payroll, Audit") has no small words, and is often in capitals.
  const isProse = tokens.some(({ key }) => isFunctionWord(key) && key !== 'and');
  if (opensSentence(tokens, at))
    return /^,? $/.test(next.gap) && (isProse || (/^[^A-Z]/.test(next.text) && next.gap === ' '));
  if (isCapitalized(token) || next.gap !== ' ') return false;
  if (before?.key === 'to' || /^(help|helped)$/.test(before?.key ?? '')) return !isInflected;
  const inPastLine = isPastForm(tokens[0]?.key ?? '') && !/^(set|put|cut|read|run)$/.test(token.key);
  return !inPastLine && (LEADS_VERB.test(before?.key ?? '') || (token.gap === ', ' && isProse));
}

/** Whether the word is a verb there, for something that the writer does or did. */
export function isDoing(tokens: readonly Token[], at: number): boolean {
  const [before, token, next] = [tokens[at - 1], tokens[at], tokens[at + 1]];
  if (!token || (token.gap === '-' && !/^(co|re|cross)$/.test(before?.key ?? ''))) return false;
  const opensClause =
    opensSentence(tokens, at) || /[,;&/–—-]/.test(token.gap) || LEADS_VERB.test(before?.key ?? '');
  if (isPastForm(token.key)) return opensClause && !isPassive(tokens, at);
  if (!isGerund(token.key)) return isPresentVerb(tokens, token, at);
  if (opensObject(next)) return true;
  const isTitle = isCapitalized(token) && isTitleCase(next) && next?.gap === ' ' && isDoer(next.key);
  return (
    !fields.has(token.key) &&
    !isTitle &&
    (opensClause ||
      isPreposition(before?.key ?? '') ||
      /^(while|including|include|included)$/.test(before?.key ?? ''))
  );
}

const quantities =
  wordSet(`book team portfolio variety number volume average staff crew range caseload list total
  aspect type kind hundred thousand dozen all one each group set series fleet mix rest phase`);
const clauseOpeners = wordSet(
  'while when where who which that because but so after before sure how using including about',
);
const MOST_WORDS_BETWEEN = 6;

/** Whether a sentence ends before the token, or a list of skills goes on to its next item. */
const startsAfresh = (token: Token): boolean =>
  token.gap !== ' ' &&
  (/[.;:!?|](?!\S)/.test(token.gap) || (token.gap === ', ' && isTitleCase(token) && !isPastForm(token.key)));

/** Whether a preposition ends the object, as the "of" of "a team of nurses" does not. */
const endsObject = (tokens: readonly Token[], at: number, { key }: Token): boolean =>
  isPreposition(key) && !(key === 'of' && quantities.has(tokens[at - 1]?.key ?? ''));

/**
 * The tokens after `from` that can be its object, nearest first. Neither "scheduled meetings and trained staff"
 * nor "scheduled meetings for staff" reaches the staff, but the rest of a clause takes in the second.
 */
export function reachFrom(tokens: readonly Token[], from: number, wanted: 'object' | 'rest'): number[] {
  const reach: number[] = [];
  let passedNoun = wanted === 'rest';
  for (let at = from + 1; at <= from + 1 + MOST_WORDS_BETWEEN; at++) {
    const token = tokens[at];
    if (!token || startsAfresh(token)) break;
    if (at === from + 1 && !passedNoun && token.gap.includes(',') && !isSameTense(tokens[from], token)) break;
    const isContent = !isFunctionWord(token.key);
    const isCoordinated = isContent && (/[,/&]/.test(token.gap) || isAndOr(tokens[at - 1]));
    if (passedNoun && isCoordinated && opensAnotherClause(tokens, at)) break;
    reach.push(at);
    if (clauseOpeners.has(token.key) && !roundsFigure(tokens, at)) break;
    if (passedNoun && wanted === 'object' && endsObject(tokens, at, token)) break;
    const sharesObject = isCoordinated && isSameTense(tokens[from], token);
    passedNoun ||= isContent && !sharesObject && !/^\d/.test(token.key);
  }
  return reach;
}

const verbFormOf = (token: Token | undefined): string =>
  isPastForm(token?.key ?? '') ? 'past' : isGerund(token?.key ?? '') ? 'gerund' : 'present';

const isSameTense = (a: Token | undefined, b: Token): boolean => verbFormOf(a) === verbFormOf(b);

const opensAnotherClause = (tokens: readonly Token[], at: number): boolean =>
  verbFormOf(tokens[at]) === 'present'
    ? opensObject(tokens[at + 1])
    : isDoing(tokens, at) && tokens[at + 1]?.gap === ' ';

/** Whether a noun ends its phrase: "projects" does in "managed projects for", not in "managed project budgets". */
export function endsPhrase(tokens: readonly Token[], at: number): boolean {
  const [token, next] = [tokens[at], tokens[at + 1]];
  if (!next || /[^ -]/.test(next.gap)) return true;
  if (next.gap === '-' || /^(payable|receivable)$/.test(next.key)) return false;
  return (
    isFunctionWord(next.key) ||
    (isPlural(token) && token?.key !== 'sale') ||
    /(ly|ed)$|^\d|^(worth|twice|once|ahead|end|start|using|including|totaling|resulting|ranging)$/.test(
      next.key,
    )
  );
}
