import {
  findPhrases,
  isFunctionWord,
  isPlural,
  memoizeLines,
  phraseKey,
  PrefixTree,
  readLine,
  tokenize,
} from '../text';
import type { Deed, Stretch, Token } from '../text';
import {
  broaderTerms,
  deedOf,
  meansName,
  namesIn,
  namesWithKey,
  sensesOf,
  skillsDoneBy,
  spanOf,
  termMeantBy,
  type Mention,
  type Span,
  type Term,
} from '../vocabulary';

/** The ways in which a text's own words can show a wording, surest first. */
export const HOWS = ['literal', 'otherName', 'narrower', 'wordForm'] as const;

export interface Showing extends Span {
  how: (typeof HOWS)[number];
  /** False where a reader could doubt it. */
  sure: boolean;
}

/** A wording, as it is looked for. */
const wantedOf = memoizeLines((wording) => {
  const [key, term] = [phraseKey(wording), termMeantBy(wording)];
  const isActivity = !term || (term.kind === 'skill' && !term.setPhrase);
  return {
    wording,
    key,
    terms: term ? [term] : sensesOf(wording),
    unlisted: namesWithKey(key).length === 0 ? new PrefixTree([{ key }]) : undefined,
    deed: isActivity ? deedOf(wording) : undefined,
    tokens: tokenize(wording),
  };
});

type Wanted = ReturnType<typeof wantedOf>;
type Names = ReturnType<typeof namesIn>;
type Way = (text: string, wanted: Wanted, names: Names) => Showing[];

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

const literally: Way = (_, { wording, key, unlisted }, names) => {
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

/** "Audits" and "care plans" are things. Whoever names them may not have done the auditing or the planning. */
const isOnlyProduct = (tokens: readonly Token[], { term, last }: Mention): boolean =>
  term.kind === 'skill' && term.name.endsWith('ing') && isPlural(tokens[last]);

const byName: Way = (text, { terms, wording }, { tokens, mentions }) =>
  mentions.flatMap((mention): Showing[] => {
    const { term } = mention;
    const isSame = terms.includes(term);
    if (!isSame && !broaderTerms(term).some((broader) => terms.includes(broader))) return [];
    const span = spanOf(tokens, mention);
    const isCredential = term.kind === 'licence' && !term.everyday && !readLine(text).opening;
    // Knowing CPR is not a CPR certification.
    const lacksPaper = /certific\w+$/i.test(wording) && !/certif/i.test(text);
    const isPlain =
      !lacksPaper &&
      !mention.unsure &&
      !mention.nested &&
      !isOnlyProduct(tokens, mention) &&
      (isCredential || !isShortAcronym(text.slice(span.start, span.end)));
    const sure =
      isPlain && terms.length === 1 && (isSame || terms.some((wanted) => isPlainlyA(term, wanted)));
    return [{ how: isSame ? 'otherName' : 'narrower', sure, ...span }];
  });

/** Each way to name a deed, by its verb and the last words of an object: keep, ledger and keep, general, ledger. */
const deedsIn = memoizeLines((text) => {
  const names = namesIn(text);
  const isOwn = ({ byWriter, negated, word }: Deed) => byWriter && !negated && !names.unclaimed[word.index];
  return readLine(text)
    .deeds.filter(isOwn)
    .flatMap(({ word, objects, role, particle }) =>
      objects.flatMap(({ words, head }) => {
        const upToHead = words.filter(({ index, key }) => index <= head.index && !isFunctionWord(key));
        return Array.from({ length: upToHead.length + 1 }, (_, length) => {
          const object = upToHead.slice(upToHead.length - length);
          const name: [string, ...string[]] = [word.stem, ...object.map(({ key }) => key)];
          // "Processed work orders" is not order processing.
          const isWhole = length === 0 || upToHead.at(-length - 1)?.part !== 'noun';
          return {
            name: name.join(' '),
            // A lone verb says too little to stand for another name.
            skills: length > 0 ? skillsDoneBy(name) : [],
            sure: role !== 'purpose' && !particle && isWhole,
            start: word.start,
            end: length > 0 ? head.end : word.end,
          };
        });
      }),
    );
});

const asDeed: Way = (text, { deed, terms, wording }) => {
  // "Operated a crane" is not operations, so a lone noun must be a skill that we know, or the verb's own -ing.
  const isTelling = deed && (deed.length > 1 || terms.length > 0 || wording.endsWith('ing'));
  const own = deed?.join(' ');
  return deedsIn(text)
    .filter(({ name, skills }) => name === own || skills.some((skill) => terms.includes(skill)))
    .map(({ name, sure, start, end }) => ({
      how: 'wordForm',
      sure: sure && (name !== own || Boolean(isTelling)),
      start,
      end,
    }));
};

const LEAST_INITIALS = 3;

/** The stretches of words whose initials spell an acronym. */
function spelling(tokens: readonly Token[], acronym: Token): Span[] {
  const letters = /^[A-Z&/]{3,7}(?=s?$)/.exec(acronym.text)?.[0].replace(/[&/]/g, '').toLowerCase() ?? '';
  if (letters.length < LEAST_INITIALS) return [];
  const words = tokens.filter(({ key }) => !/^(and|of|for|the)$/.test(key));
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
const byInitials: Way = (_, { terms, tokens: wanted }, { tokens, unclaimed }) => {
  const claimed = tokens.filter((_, at) => !unclaimed[at]);
  const [acronym] = wanted;
  const spans =
    wanted.length === 1 && acronym
      ? spelling(terms.length > 0 ? [] : claimed, acronym)
      : claimed.filter((token) => spelling(wanted, token).some(({ start }) => start === 0));
  return spans.map(({ start, end }) => ({ how: 'otherName', sure: false, start, end }));
};

const WAYS = [literally, byName, asDeed, byInitials];

export const surestFirst = (a: Showing, b: Showing): number =>
  Number(b.sure) - Number(a.sure) || HOWS.indexOf(a.how) - HOWS.indexOf(b.how);

/** The surest way in which a text's own words show a wording. What it denies or only wishes for is left out. */
export function showingOf(text: string, wording: string): Showing | undefined {
  const [wanted, names] = [wantedOf(wording), namesIn(text)];
  return wanted.key ? WAYS.flatMap((way) => way(text, wanted, names)).sort(surestFirst)[0] : undefined;
}

/** Where a text shows a wording beyond doubt, in the wording's own words or in others. */
export function certainlyShows(text: string, wording: string): Showing | undefined {
  const showing = showingOf(text, wording);
  return showing?.sure ? showing : undefined;
}
