import { hasCapital, isPossessive, wordSet, type Token } from '../../text';
import { isMostlyName } from './common-words';

/** What a maker's name stands before, or an inventor's. A client's comes before "account" or "trucks". */
const INSTRUMENTS =
  wordSet(`method technique scale protocol catheter scanner handheld mixer oven lathe mill forklift
  pump lift monitor analyzer machine`);
/** A client has these too, so only a model number shows the name to be a maker's. */
const FLEETS = wordSet('aircraft truck trailer switch router server');
/** What is made with a tool. */
const PRODUCTS =
  wordSet(`dashboard report script database pipeline model query workflow cluster server template
  integration app plugin module library macro code test drawing spreadsheet`);

const USING =
  /(?:^| )(?:(?<!\bwork\w* )(?:on|with)|using|through|via|use[ds]?|operate[ds]?|ran|run|place[ds]?|insert\w*|score[ds]?)$/i;
const GIVING = /^(?:sold|sell|gave|give|sen[dt]|ship|bill|suppl|rent|leas|quot|buil[dt]|made|make|got)/i;
const WORKING_ON =
  /\b(?:(?:us|configur|install|deploy|implement|administer|scal|tun|upgrad|integrat|customiz|automat)(?:e[ds]?|s|ing)?|sets? up|in|via|(?<!\b(?:call|check|report|work|focus|research)\w* )on)$/i;
const MODEL = /^\d{3,4}[A-Za-z]?$/;

/** In words. */
const LONGEST_NAME = 5;

const isInName = ({ text, key }: Token): boolean => hasCapital(text) || /^\d/.test(text) || key === 'and';

/** A run of capitalized words and numbers, with the words that lead to it and the one that it describes. */
function placeOf(tokens: readonly Token[], at: number) {
  const isRun = (token: Token | undefined): token is Token =>
    !!token && isInName(token) && /^[ -]$/.test(token.gap);
  let [from, to] = [at, at + 1];
  while (from > 1 && at - from < LONGEST_NAME && isRun(tokens[from - 1])) from -= 1;
  while (to - at < LONGEST_NAME && isRun(tokens[to])) to += 1;
  const name = tokens.slice(from, to);
  const before = tokens.slice(Math.max(0, from - 3), from).map(({ text }) => text);
  const described = tokens[to]?.gap === ' ' && !name.some(isPossessive) ? (tokens[to]?.key ?? '') : '';
  return { name, described, lead: before.filter((word) => !/^(?:an?|the)$/.test(word)).join(' ') };
}

/** "On the Hobart mixer", "Alaris 8100 pumps". Whoever only repairs "Acme pumps" may have Acme for a client. */
export function namesInstrument(tokens: readonly Token[], at: number): boolean {
  const { name, described, lead } = placeOf(tokens, at);
  if (name.some(({ key }) => isMostlyName(key))) return false;
  // "Sold Acme 300 pumps" has no model in it.
  const hasModel = MODEL.test(name.at(-1)?.text ?? '') && !lead.split(' ').some((word) => GIVING.test(word));
  return INSTRUMENTS.has(described) ? hasModel || USING.test(lead) : hasModel && FLEETS.has(described);
}

/** Whether a known tool's name stands where that of a client or a colleague would not: "set up Shopify", "Tableau dashboards". */
export function isUsedAsTool(tokens: readonly Token[], at: number): boolean {
  const before = tokens.slice(Math.max(0, at - 2), at).map(({ text }) => text);
  return WORKING_ON.test(before.join(' ')) || PRODUCTS.has(placeOf(tokens, at).described);
}
