import { lemmaOf, wordSet, type NounPhrase, type Word } from '../../text';
import { isContent } from '../comparison';
import { spanOver, wordFinder, type Line } from '../line';
import { finding, quote, type Rule } from './finding';

const isNegator = ({ lower }: Word): boolean =>
  /^(?:no|not|never|non|without|zero|cannot)$|n['’]t$|^(?:ca|do|did|does|wo)nt$/.test(lower);
const avoidingIn = wordFinder('free, prevent, avoid, stop, eliminate, unable, lack, instead, rather, before');

/** A "not" has gone or come, and the word that it governs has stayed. */
export const reversals: Rule = ({ source, rewrite, links, linkOf }) => {
  const [denied, denies] = [source, rewrite].map(
    (line) => line.words.some(isNegator) || avoidingIn(line).length > 0,
  );
  const followsNegator = ([first]: Word[], { words }: Line) =>
    words.slice((first?.index ?? 0) - 1, first?.index).some(isNegator);
  const isUndone = ([first]: Word[], { words }: Line) =>
    first?.gap === '-' && /^(?:de|un|anti)$/.test(words[first.index - 1]?.lower ?? '');
  const flipped = links
    .filter(
      ({ said, written }) =>
        (followsNegator(said, source) && !denies) ||
        (isUndone(said, source) && !isUndone(written, rewrite) && said[0]?.lower === written[0]?.lower) ||
        (followsNegator(written, rewrite) && !denied),
    )
    .map(({ written }) => spanOver(written));
  const gone = new Set(source.words.filter((word) => !linkOf.has(word)).map(({ key }) => lemmaOf(key)));
  const opposites = rewrite.words.filter(
    (word) =>
      !linkOf.has(word) &&
      !denies &&
      word.key.length > 3 &&
      ['un', 'non'].some((prefix) => gone.has(lemmaOf(prefix + word.key))),
  );
  // "From Spanish to English" has become "from English to Spanish".
  const wayOf = ([first]: Word[], line: Line) =>
    (first && line.phraseOf(first)?.preposition.replace('into', 'to')) ?? '';
  const turned = ['from to', 'to from'].map((turn) =>
    links.find(({ said, written }) => `${wayOf(said, source)} ${wayOf(written, rewrite)}` === turn),
  );
  const swapped = turned.every(Boolean)
    ? turned.flatMap((link) => (link ? [spanOver(link.written)] : []))
    : [];
  return [...flipped, ...opposites, ...swapped].map((span) =>
    finding('negation', span, `The original says the opposite about ${quote(rewrite, span)}.`),
  );
};

/** "No preventable accidents" has become "no accidents". Under a denial, each word that goes makes the claim bigger. */
export const widerDenials: Rule = ({ source, rewrite, linkOf, hasKin }) =>
  rewrite.nounPhrases.flatMap((phrase) => {
    const said = linkOf.get(phrase.head)?.said.at(-1);
    const own = said && source.nounPhraseOf(said);
    const isDenied = ({ words: [first] }: NounPhrase, { words }: Line) =>
      !!first && words.slice(Math.max(0, first.index - 1), first.index + 1).some(isNegator);
    if (!own || !isDenied(own, source) || !isDenied(phrase, rewrite)) return [];
    const gone = [...own.words, ...(own.relative?.words ?? [])].filter(
      (word) =>
        isContent(word) &&
        word.part !== 'number' &&
        !isNegator(word) &&
        !hasKin(word) &&
        word.key !== 'single',
    );
    const isReworded = [phrase, ...phrase.phrases, ...(phrase.relative ? [phrase.relative] : [])].some(
      ({ words }) => words.some((word) => isContent(word) && !isNegator(word) && !hasKin(word)),
    );
    return gone.length && !isReworded
      ? [finding('scope', phrase, `The original says this only with ${quote(source, spanOver(gone))}.`)]
      : [];
  });

const RISING = wordSet('increase raise grow boost lift');
const FALLING = wordSet('cut reduce lower decrease');

/** "Cut waste" has become "Increased waste". */
export const oppositeChanges: Rule = ({ source, rewrite, linkOf }) =>
  rewrite.deeds.flatMap(({ word, base, objects: [object] }) => {
    const opposites = RISING.has(base) ? FALLING : FALLING.has(base) ? RISING : undefined;
    const changed = object && linkOf.get(object.head)?.said;
    const own = source.deeds.find(
      (deed) => opposites?.has(deed.base) && deed.objects.some(({ head }) => changed?.includes(head)),
    );
    return own && !linkOf.has(own.word)
      ? [finding('negation', word, `The original says ${quote(source, own.word)}.`)]
      : [];
  });
