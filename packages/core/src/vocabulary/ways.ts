import {
  findPhrases,
  hasCapital,
  isFunctionWord,
  isJoined,
  isPlural,
  memoizeLines,
  phraseKey,
  PrefixTree,
  readLine,
  tokenize,
} from '../text';
import type { Deed, Stretch, Token } from '../text';
import { deedOf, deedsNaming, termMeantBy } from './meant-by';
import { spanOf, type Mention, type Span } from './mentions';
import { namesIn } from './names-in';
import { broaderTerms } from './relations';
import { meansName } from './senses';
import { namesWithKey, sensesOf, type Term } from './term';

/** The ways in which a text's own words can show a wording, surest first. */
const HOWS = ['literal', 'otherName', 'narrower', 'wordForm'] as const;

export interface Showing extends Span {
  how: (typeof HOWS)[number];
  /** False where a reader could doubt it. */
  sure: boolean;
}

export const surestFirst = (a: Showing, b: Showing): number =>
  Number(b.sure) - Number(a.sure) || HOWS.indexOf(a.how) - HOWS.indexOf(b.how);

/** A wording, as it is looked for. */
export function wantedOf(wording: string) {
  const [key, term] = [phraseKey(wording), termMeantBy(wording)];
  const isActivity = !term || (term.kind === 'skill' && !term.setPhrase);
  const terms = term ? [term] : sensesOf(wording);
  return {
    wording,
    key,
    terms,
    unlisted: namesWithKey(key).length === 0 ? new PrefixTree([{ key }]) : undefined,
    deed: isActivity ? deedOf(wording) : undefined,
    // A lone verb says too little to stand for another name.
    otherDeeds: terms.flatMap(deedsNaming).filter((deed) => deed.length > 1),
    tokens: tokenize(wording),
  };
}

export type Wanted = ReturnType<typeof wantedOf>;
type Names = ReturnType<typeof namesIn>;
export type Way = (text: string, wanted: Wanted, names: Names) => Showing[];

/** Up to three capitals stand for many things. "A/P" and "P&L" do not. */
export const isShortAcronym = (written: string): boolean => /^[A-Z]{1,3}s?$/.test(written);

const isClaimed = ({ unclaimed }: Names, { first, last }: Stretch) => !unclaimed[first] && !unclaimed[last];

/** The "sales" of "sales tax" belongs to another trade's term, as the "payroll" of "payroll tax" does not. */
const isBorrowed = ({ named }: Names, { term, first, last, nested }: Mention): boolean =>
  nested &&
  named.some(
    (outer) =>
      outer.first <= first &&
      last < outer.last &&
      outer.term.field !== term.field &&
      term.kind === 'skill' &&
      !broaderTerms(outer.term).includes(term),
  );

export const literally: Way = (_, { wording, key, unlisted }, names) => {
  const { tokens, mentions } = names;
  if (!unlisted) {
    return mentions
      .filter((mention) => mention.key === key)
      .map((mention) => ({ how: 'literal', sure: !isBorrowed(names, mention), ...spanOf(tokens, mention) }));
  }
  return findPhrases(tokens, (opening) => unlisted.after(opening))
    .filter((phrase) => isClaimed(names, phrase) && meansName(tokens, phrase, { wording }))
    .map((phrase) => ({ how: 'literal', sure: true, ...spanOf(tokens, phrase) }));
};

/** Doing a part of some work is not always the work: a bookkeeper may not claim accounting. A product is its kind. */
const isPlainlyA = (kind: Term, wanted: Term): boolean =>
  kind.kind !== 'skill' && kind.kind !== 'knowledge' && Boolean(kind.isA?.includes(wanted.name));

/** Whether a name, where it stands, can only mean its term. */
function isPlainName(text: string, { term, wording, unsure, first }: Mention, { start, end }: Span): boolean {
  const { words, opening } = readLine(text);
  const last = words.find((word) => word.end === end);
  const next = last && words[last.index + 1];
  const isWork = term.kind === 'skill' || term.kind === 'knowledge';
  const isCredential = term.kind === 'licence' && !term.everyday && !opening;
  return !(
    unsure ||
    // It is part of another name, or shares words with one: "human resource management".
    namesIn(text).named.some(
      (other) =>
        other.first <= first &&
        first <= other.last &&
        (other.first < first || other.last > (last?.index ?? first)),
    ) ||
    (isShortAcronym(wording) && !text.slice(start, end).includes('/') && !isCredential) ||
    // "To monitor campaign monitor hours" names no product.
    (hasCapital(wording.charAt(0)) && !hasCapital(text.charAt(start))) ||
    // "Audits" and "recruitment fairs" are things, and whoever names them may not have done the work.
    (isWork && term.name.endsWith('ing') && isPlural(last)) ||
    (isWork && isJoined(next) && next.part === 'noun')
  );
}

export const byName: Way = (text, { terms, wording }, { tokens, mentions }) =>
  mentions.flatMap((mention): Showing[] => {
    const { term } = mention;
    const isSame = terms.includes(term);
    if (!isSame && !broaderTerms(term).some((broader) => terms.includes(broader))) return [];
    const span = spanOf(tokens, mention);
    // Knowing CPR is not a CPR certification.
    const lacksPaper = /certific\w+$/i.test(wording) && !/certif/i.test(text);
    const follows = terms.length === 1 && (isSame || terms.some((wanted) => isPlainlyA(term, wanted)));
    return [
      {
        how: isSame ? 'otherName' : 'narrower',
        sure: follows && !lacksPaper && isPlainName(text, mention, span),
        ...span,
      },
    ];
  });

/** Each way to name a deed, by its verb and the last words of an object: keep, ledger and keep, general, ledger. */
const deedsIn = memoizeLines((text) => {
  const names = namesIn(text);
  // The "Bill" of "Bill.com" is no verb, and the "accounts" of "accounts payable" no object.
  const opensName = (at: number) => names.named.filter(({ first, last }) => first <= at && at < last);
  const isName = (at: number) => opensName(at).some(({ term }) => term.kind === 'tool');
  const isOwn = ({ byWriter, negated, word: { index } }: Deed) =>
    byWriter && !negated && !names.unclaimed[index] && !isName(index);
  return readLine(text)
    .deeds.filter(isOwn)
    .flatMap(({ word, form, objects, role, particle }) =>
      objects.flatMap(({ words, head, phrases }) => {
        const upToHead = words.filter(({ index, key }) => index <= head.index && !isFunctionWord(key));
        return Array.from({ length: upToHead.length + 1 }, (_, length) => {
          const object = upToHead.slice(upToHead.length - length);
          // "Processed work orders" is not order processing, and a lone "budget" amid a line may be no verb.
          const isWhole =
            length === 0
              ? word.index === 0 || form === 'past'
              : upToHead.at(-length - 1)?.part !== 'noun' &&
                phrases[0]?.preposition !== 'of' &&
                opensName(head.index).length === 0;
          return {
            name: [word.stem, ...object.map(({ key }) => key)].join(' '),
            sure: role !== 'purpose' && !particle && isWhole,
            start: word.start,
            end: length > 0 ? head.end : word.end,
          };
        });
      }),
    );
});

export const asDeed: Way = (text, { deed, otherDeeds, terms, wording, key }) => {
  // Many lone nouns have drifted from their verbs: "operated a crane" is not operations, nor "delivered savings" delivery.
  const isTelling =
    deed !== undefined &&
    (deed.length > 1 ||
      (wording.endsWith('ing') && !terms.some(({ everyday }) => everyday?.includes(wording.toLowerCase()))) ||
      (terms.length > 0 && /ions?$/.test(wording)));
  // From a deed to one name of a skill, and from that to a third, is a step too many.
  const isMainName = terms.some(({ name }) => phraseKey(name) === key);
  const own = deed?.join(' ');
  return deedsIn(text)
    .filter(({ name }) => name === own || otherDeeds.some((other) => other.join(' ') === name))
    .map(({ name, sure, start, end }) => ({
      how: 'wordForm',
      // One verb with no object to tell by may be a noun, unless the line opens with it.
      sure: sure && (name === own ? isTelling && (name.includes(' ') || start === 0) : isMainName),
      start,
      end,
    }));
};

const LEAST_INITIALS = 3;

/** An acronym's letters in lower case; empty for any other word. */
export function initialsIn({ text }: Token): string {
  const letters = /^[A-Z&/]{3,7}(?=s?$)/.exec(text)?.[0].replace(/[&/]/g, '').toLowerCase() ?? '';
  return letters.length < LEAST_INITIALS ? '' : letters;
}

export const givesInitial = ({ key }: Token): boolean => !/^(and|of|for|the)$/.test(key);

/** The stretches of words whose initials spell an acronym. */
function spelling(tokens: readonly Token[], acronym: Token): Span[] {
  const letters = initialsIn(acronym);
  if (!letters) return [];
  const words = tokens.filter(givesInitial);
  return words.flatMap(({ start }, from) => {
    const run = words.slice(from, from + letters.length);
    const fits = run.every(
      ({ key, gap }, at) =>
        key[0] === letters[at] && !isFunctionWord(key) && (at === 0 || /^[ &-]+$/.test(gap)),
    );
    return fits && run.length === letters.length ? { start, end: run.at(-1)?.end ?? start } : [];
  });
}

/** For an acronym that the vocabulary lacks, on either side. Initials also fit by chance. */
export const byInitials: Way = (_, { terms, tokens: wanted }, { tokens, unclaimed }) => {
  const claimed = tokens.filter((_, at) => !unclaimed[at]);
  const [acronym] = wanted;
  const spans =
    wanted.length === 1 && acronym
      ? spelling(terms.length > 0 ? [] : claimed, acronym)
      : claimed.filter((token) => spelling(wanted, token).some(({ start }) => start === 0));
  return spans.map(({ start, end }) => ({ how: 'otherName', sure: false, start, end }));
};
