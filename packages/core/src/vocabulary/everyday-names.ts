import {
  isAcronym,
  isAndOr,
  isCapitalized,
  isFunctionWord,
  isJoined,
  isTitleCase,
  opensSentence,
  wordSet,
  type Token,
} from '../text';
import { namesWithKey } from './term';

/** Words that make the letter after them a label: "Class C", "hepatitis C". */
const labels =
  wordSet(`class vitamin hepatitis hep series grade type plan schedule section part level group unit
  building appendix exhibit phase tier category option shift wing form suite`);

/** Words that stand beside a product's name and confirm that it is one. */
const productWords =
  wordSet(`microsoft ms adobe apache google amazon aws advanced basic intermediate expert senior
  junior certified proficient developer engineer programmer programming language framework software system
  application app platform experience skill knowledge proficiency certification administrator admin analyst
  consultant specialist user spreadsheet database server report macro script scripting code service microservice
  api backend frontend component methodology method principle practice environment development team coach pos emr
  ehr erp lms hris charting clerk manager support technician department project scan speaker speaking`);

/** Whether a neighbor is, like "Excel" beside "word", a name that is no ordinary word. */
const isProduct = (token: Token | undefined): boolean =>
  token !== undefined &&
  !isFunctionWord(token.key) &&
  namesWithKey(token.key).some(({ wording }) => /[A-Z]/.test(wording));

function nextInList(tokens: readonly Token[], from: number, step: 1 | -1): Token | undefined {
  const neighbor = tokens[from + step];
  if (isAndOr(neighbor)) return tokens[from + 2 * step];
  return /[,/&|;(]/.test((step === 1 ? neighbor : tokens[from])?.gap ?? '') ? neighbor : undefined;
}

/** A word with its neighbors, where only a space or a hyphen parts them from it. */
interface Use {
  token: Token;
  before?: Token;
  after?: Token;
}

/** "Class C" and "R-rated" are labels, although "R-based" is not. */
const isLabel = ({ before, after }: Use): boolean =>
  labels.has(before?.key ?? '') || (after?.gap === '-' && after.key !== 'based');

/** The "C." that opens a point of a list, or of "John C. Smith". */
const isInitial = (tokens: readonly Token[], at: number, { before }: Use): boolean =>
  /^[.)]/.test(tokens[at + 1]?.gap ?? '') && (opensSentence(tokens, at) || isCapitalized(before));

const isState = ({ text, gap }: Token, previous: Token | undefined): boolean =>
  text.length === 2 && gap === ', ' && isTitleCase(previous);

const isShouted = (word: Token | undefined): boolean => /^[A-Z]{5,}$/.test(word?.text ?? '');

const confirmsProduct = (word: Token | undefined): boolean =>
  productWords.has(word?.key ?? '') || isProduct(word);

function hasCaseOf({ text }: Token, wording: string): boolean {
  const capitals = wording.toUpperCase();
  const written = text.replace(wording === capitals ? /['’]?s$|[./]/g : /['’]s$/, '');
  return written === wording || written === capitals;
}

/** Whether an ordinary word or a letter, such as "Go", "Word" or "R", is used here as a name. */
export function isUsedAsName(tokens: readonly Token[], at: number, wording: string): boolean {
  const [previous, token, next] = [tokens[at - 1], tokens[at], tokens[at + 1]];
  if (!token) return false;
  if (tokens.length === 1) return true;
  const use: Use = {
    token,
    before: isJoined(token) ? previous : undefined,
    after: isJoined(next) ? next : undefined,
  };
  const { before, after } = use;
  if (wording.length <= 2 && isLabel(use)) return false;

  const isInCase = hasCaseOf(token, wording);
  const isAmongProducts = isProduct(nextInList(tokens, at, 1)) || isProduct(nextInList(tokens, at, -1));
  if (isAmongProducts) return isInCase || !isFunctionWord(token.key);
  if (!isInCase) return isProduct(before) && isProduct(after);
  if (wording.length === 1 && isInitial(tokens, at, use)) return false;
  if (confirmsProduct(before) || confirmsProduct(after)) return true;
  if (isAcronym(wording)) return !isState(token, previous) && !isShouted(before) && !isShouted(after);
  // "Spring Valley" and "Patient Access" are other names.
  if (isCapitalized(after) || (isCapitalized(before) && !opensSentence(tokens, at - 1))) return false;
  return !opensSentence(tokens, at) || !after || /^\d/.test(after.key);
}
