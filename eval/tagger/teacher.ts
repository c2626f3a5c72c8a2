import { inflect, tokenize, type Token } from '@honest-resume/core/text';
import model from 'wink-eng-lite-web-model';
import winkNLP from 'wink-nlp';
import { smallPartOf } from '../../packages/core/src/text/reading/small-words';
import { followsBreak, startsSentence } from '../../packages/core/src/text/reading/spans';
import type { OpenPart } from '../../packages/core/src/text/reading/tagger';
import { asVerb } from '../../packages/core/src/text/verb-forms';

export interface Labeled {
  gap: string;
  text: string;
  /** None for a small word, and where the teacher cannot be trusted. */
  part: OpenPart | undefined;
}

export type Lesson = Labeled[];

const wink = winkNLP(model, ['pos']);
const PARTS: Record<string, OpenPart | undefined> = { VERB: 'verb', ADJ: 'adjective', ADV: 'adverb' };

/** wink-nlp's tag for each token. It reads a line well only when given a subject. */
function opinionsOn(line: string, tokens: Token[], subject: string): OpenPart[] {
  const text = subject + line.charAt(0).toLowerCase() + line.slice(1);
  const read = wink.readDoc(text).tokens();
  const tags = read.out(wink.its.pos);
  const byStart = new Map<number, OpenPart>();
  let from = 0;
  read.out().forEach((word, at) => {
    const start = text.indexOf(word, from);
    byStart.set(start - subject.length, PARTS[tags[at] ?? ''] ?? 'noun');
    from = start + word.length;
  });
  return tokens.map(({ start }) => byStart.get(start) ?? 'noun');
}

const formOf = (token: Token | undefined) => asVerb(token?.text.toLowerCase() ?? '').forms[0];
const isAnd = (token: Token | undefined) => /^(?:and|or|but)$/.test(token?.key ?? '');

function unlessVerb(token: Token, opinion: OpenPart | undefined): OpenPart {
  if (opinion && opinion !== 'verb') return opinion;
  return /^(?:past|participle)$/.test(formOf(token) ?? '') ? 'adjective' : 'noun';
}

function label(
  line: string,
  subject: string,
  isVerb: (tokens: Token[], at: number, opinions: OpenPart[]) => boolean | undefined,
): Lesson {
  const tokens = tokenize(line);
  const opinions = opinionsOn(line, tokens, subject);
  return tokens.map((token, at) => {
    const verb = smallPartOf(token.text) ? undefined : isVerb(tokens, at, opinions);
    const part = verb === undefined ? undefined : verb ? 'verb' : unlessVerb(token, opinions[at]);
    return { gap: token.gap, text: token.text, part };
  });
}

/** A line whose verbs are marked: "*Took orders". */
export function fromStarred(starred: string): Lesson {
  const starts = new Set([...starred.matchAll(/\*/g)].map(({ index }, count) => index - count));
  const subject = starts.has(0) ? 'They ' : 'They had ';
  return label(starred.replaceAll('*', ''), subject, (tokens, at) => starts.has(tokens[at]?.start ?? -1));
}

/** A name, or the name of a field of work. */
export const fromName = (name: string): Lesson => label(name, 'The ', () => false);

/** A word by itself. */
export const fromWord = (word: string): Lesson => label(word, '', () => false);

/** In a task statement, whether a word's place settles that it is a verb, or that it is none. */
function settledByPlace(tokens: Token[], at: number): boolean | undefined {
  const [before, token, next] = [tokens[at - 1], tokens[at] as Token, tokens[at + 1]];
  const form = formOf(token);
  if (/.{3}ly$/.test(token.key) && !/[^m]ply$/.test(token.key) && token.key !== 'comply') return false;
  if (startsSentence(tokens, at)) return at === 0 ? true : undefined;
  if (token.gap === '-' || next?.gap === '-' || next?.key === 'of' || /^\p{Lu}/u.test(token.text))
    return false;
  const isListed = followsBreak(token) || token.gap === '/' || isAnd(before);
  const opensRun = tokens
    .slice(1, at + 1)
    .every((word, index) => isAnd(word) || isAnd(tokens[index]) || word.gap !== ' ');
  if (opensRun && form === 'base') return true;
  const afterSmall = before && smallPartOf(before.text);
  if (afterSmall === 'determiner' && !isListed) return false;
  const nextSmall = next && !followsBreak(next) ? smallPartOf(next.text) : null;
  if (form === 'gerund') return nextSmall === 'determiner' || token.key === 'using' ? true : undefined;
  if (form === 'past' || form === 'participle') return undefined;
  const mayBeVerb = isListed
    ? form === 'base'
    : before?.key === 'to'
      ? form === 'base'
      : afterSmall !== 'preposition' && (!!afterSmall || /ly$|^help$/.test(before?.key ?? ''));
  if (!mayBeVerb)
    return tokens.slice(0, at).some(({ text }) => smallPartOf(text) === 'linker') ? undefined : false;
  return nextSmall === 'determiner' ? true : undefined;
}

/** How often each word is a verb where its place settles that, as a share. */
function verbShares(statements: string[]): (word: string) => number {
  const counts = new Map<string, { verb: number; all: number }>();
  for (const tokens of statements.map(tokenize))
    tokens.forEach(({ text }, at) => {
      const isVerb = settledByPlace(tokens, at);
      if (isVerb === undefined) return;
      const { verb, all } = counts.get(text.toLowerCase()) ?? { verb: 0, all: 0 };
      counts.set(text.toLowerCase(), { verb: verb + Number(isVerb), all: all + 1 });
    });
  return (word) => {
    const { verb, all } = counts.get(word) ?? { verb: 0, all: 0 };
    return (verb + 0.2) / (all + 0.6);
  };
}

/** Statements such as "Inspect parts and record defects". The library is believed where the counts bear it out. */
export function fromStatements(statements: string[]): Lesson[] {
  const shareOf = verbShares(statements);
  const isVerb = (tokens: Token[], at: number, opinions: OpenPart[]): boolean | undefined => {
    const settled = settledByPlace(tokens, at);
    if (settled !== undefined) return settled;
    const [before, token, next] = [tokens[at - 1], tokens[at] as Token, tokens[at + 1]];
    const [said, form] = [opinions[at] === 'verb', formOf(token)];
    const endsPhrase = !next || followsBreak(next) || isAnd(next);
    const beforeNoun = !endsPhrase && !smallPartOf(next.text) && opinions[at + 1] !== 'adverb';
    const afterLinker = before !== undefined && smallPartOf(before.text) === 'linker';
    if (form === 'past' || form === 'participle') {
      if (beforeNoun) return afterLinker ? undefined : false;
      return said || undefined;
    }
    if (form === 'gerund') {
      const share = shareOf(token.text);
      if (!said || endsPhrase) return !said && share < 0.3 ? false : undefined;
      if (opinions[at - 1] === 'adjective' || (opinions[at - 1] === 'verb' && !followsBreak(token)))
        return false;
      return share > 0.12 ? true : share < 0.04 ? false : undefined;
    }
    const share = shareOf(inflect(asVerb(token.text).base, 'base'));
    if (form === 'third') return said && afterLinker ? true : said ? undefined : false;
    if (share > 0.9 || share < 0.02) return share > 0.9;
    if (said) return share > 0.15 ? true : undefined;
    return share < 0.3 || (endsPhrase && share < 0.7) ? false : undefined;
  };
  return statements.map((statement) => label(statement, 'They ', isVerb));
}
