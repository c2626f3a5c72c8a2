import { memoizeWords } from '../memoize';
import type { Token } from '../tokenize';
import { asVerb, verbOf } from '../verb-forms';
import type { PartOfSpeech } from './reading';
import { smallPartOf } from './small-words';
import { followsBreak, startsSentence } from './spans';

// An averaged perceptron chooses among these, from left to right. `eval/tagger` trains it.
export const OPEN_PARTS = ['noun', 'verb', 'adjective', 'adverb'] as const;
export type OpenPart = (typeof OPEN_PARTS)[number];

/**
 * How a word is usually used, by its key: the index of its part when it is no verb, then from 0 to 4 for how
 * often it is one.
 */
export type Habits = (key: string) => string | undefined;

/** What can be seen of a word before any is tagged. */
interface Look {
  small: PartOfSpeech | null;
  word: string;
  habit: string;
  form: string;
  /** The punctuation before it: ^ opens a sentence, and _ is none. */
  mark: string;
  /** A small word stands for itself, and any other for its habit and form. */
  kind: string;
  capital: string;
}

const END: Look = { small: null, word: '', habit: '', form: '', mark: '^', kind: '^', capital: '' };

function markOf(tokens: readonly Token[], token: Token, at: number): string {
  if (at > 0 && token.gap === ' ') return '_';
  if (startsSentence(tokens, at)) return '^';
  if (token.gap === '-') return '-';
  if (/[&/]/.test(token.gap)) return '&';
  return followsBreak(token) ? (token.gap.includes('(') ? '(' : ',') : '_';
}

/** What can be seen of a word wherever it stands. Its `habit` tells only whether it is a listed verb. */
const lookOfWord = memoizeWords((text): Look => {
  const word = text.toLowerCase();
  const small = smallPartOf(text);
  if (small) {
    const kind = small === 'number' || small === 'determiner' ? small : word === 'or' ? 'and' : word;
    return { ...END, small, word: small === 'number' ? '0' : word, kind };
  }
  const { forms } = asVerb(word);
  const form = forms.length > 1 ? 'either' : (forms[0] ?? 'base');
  const capital = text === word ? '' : text.slice(1) === word.slice(1) ? 'A' : 'AA';
  return { ...END, word, habit: verbOf(word) ? 'v' : '', form, capital };
});

function lookAt(tokens: readonly Token[], habits: Habits): Look[] {
  return tokens.map((token, at) => {
    const look = { ...lookOfWord(token.text), mark: markOf(tokens, token, at) };
    if (look.small) return look;
    look.habit = (habits(token.key) ?? '?') + look.habit;
    look.kind = look.habit + look.form;
    return look;
  });
}

/** What the sentence has held so far. */
interface Sentence {
  /** The forms of its first and latest verbs. */
  first: string;
  latest: string;
  /** The latest small word since that verb, "and" aside; or "help", after which a verb needs no "to". */
  governor: string;
  /** Whether a list of things is under way since that verb. */
  listing: boolean;
  /** What the latest word that is no adverb was, and the one before that. */
  before: string;
  earlier: string;
  /** The form of the latest word that is not a small one. */
  lastForm: string;
}

const agrees = (form: string, other: string): boolean =>
  form === other || (form === 'either' && other !== 'gerund') || (other === 'either' && form !== 'gerund');

const ahead = (look: Look): string => (look.mark === '_' ? look.kind : look.mark);

function featuresOf(looks: readonly Look[], at: number, sentence: Sentence): string[] {
  const { word, habit, form, mark, capital } = looks[at] ?? END;
  const { first, latest, governor, listing, before, earlier, lastForm } = sentence;
  const previous = looks[at - 1] ?? END;
  const next = looks[at + 1] ?? END;
  const third = looks[at + 2] ?? END;
  const isListed = mark === ',' || mark === '&' || before === 'and';
  const slot = isListed ? 'list' : mark === '_' ? before : mark;
  const item = before === 'and' ? earlier : before;
  const fit = `${form}${first ? Number(agrees(form, first)) : ''}${latest ? Number(agrees(form, latest)) : ''}`;
  const following = next.mark !== '_' ? next.mark : (next.small ?? next.habit.charAt(0));
  const features = [
    `a ${word} ${isListed && form === 'past'}`,
    `b ${habit} ${form}`,
    `c ${word.slice(-3)}`,
    `d ${slot} ${fit}`,
    `e ${slot} ${habit} ${form}`,
    `f ${slot} ${form} ${following}`,
    `g ${form} ${ahead(next)}`,
    `h ${slot} ${capital} ${mark === '^' ? next.capital : previous.capital}`,
    `i ${following} ${habit}`,
    `j ${next.mark}${next.word} ${form}`,
    `k ${mark}${previous.word} ${form}`,
    `l ${slot} ${following} ${third.mark !== '_' ? third.mark : (third.small ?? third.form)}`,
    `m ${slot} ${earlier} ${form}`,
    `n ${slot} ${word} ${isListed ? fit : ''}`,
    `o ${slot} ${ahead(next)}`,
  ];
  if (governor === 'help')
    features.push(`w ${slot} ${form}`, `x ${habit} ${form}`, `C ${earlier} ${slot} ${form}`);
  if (!first) features.push(`y ${slot} ${form}`, `z ${habit} ${form}`);
  if (isListed)
    features.push(
      `p ${item} ${fit}`,
      `q ${governor} ${fit}`,
      `r ${listing} ${mark} ${before === 'and'} ${fit}`,
      `s ${item} ${lastForm} ${form}`,
      `t ${fit} ${following}`,
      `u ${fit} ${habit}`,
      `A ${fit} ${next.mark}${next.word}`,
      `B ${fit} ${following} ${next.form} ${ahead(third)}`,
    );
  if (next.mark === ',' || next.mark === '&' || next.kind === 'and')
    features.push(`v ${slot} ${form} ${(next.kind === 'and' ? third : next).kind}`);
  return features;
}

const newSentence = (): Sentence => ({
  first: '',
  latest: '',
  governor: '',
  listing: false,
  before: '^',
  earlier: '^',
  lastForm: '',
});

function advance(sentence: Sentence, { small, word, kind, form, mark }: Look, part: PartOfSpeech): void {
  if (part === 'adverb') {
    if (mark === ',' && sentence.before !== 'and')
      [sentence.earlier, sentence.before] = [sentence.before, 'and'];
    return;
  }
  if (part === 'verb') {
    sentence.first ||= form;
    sentence.latest = form;
    sentence.governor = /^(?:help|let)/.test(word) ? 'help' : '';
    sentence.listing = false;
  } else if (small === 'preposition' || small === 'linker') sentence.governor = kind;
  else if (!small && mark === ',') sentence.listing = true;
  if (!small) sentence.lastForm = form;
  sentence.earlier = sentence.before;
  sentence.before = small ? kind : part === 'noun' && form === 'third' ? 'plural' : part;
}

const MODAL = /^(?:will|would|can|could|may|might|must|should)$|n['’]t$/;

/** Grammar has the last word: no verb follows "the", and a past form after "was" is one. */
function overruled(
  part: OpenPart,
  { mark, form, habit, capital }: Look,
  { small, word }: Look,
  { before, governor }: Sentence,
): OpenPart {
  if (mark !== '_') return part;
  const isPast = form === 'past' || form === 'participle';
  if (isPast && /^(?:was|were|been|being|is|are|be|has|have|had)$/.test(before)) return 'verb';
  if (form === 'base' && habit.endsWith('v') && (word === 'not' || MODAL.test(before))) return 'verb';
  if (part !== 'verb') return part;
  // A verb would agree with a singular noun before it: "market share" shares nothing.
  if (form === 'base' && before === 'noun' && governor !== 'help' && !capital) return 'noun';
  const wantsNoun =
    small === 'determiner'
      ? /^(?:an?|the|my|our|your|their|its)$/.test(word)
      : small === 'preposition' && form !== 'gerund' && !/^(?:to|as|until|than)$/.test(word);
  return !wantsNoun ? part : isPast ? 'adjective' : 'noun';
}

/** Half of all words are never verbs, and need no weighing. */
function surePart({ habit, form, mark }: Look): OpenPart | undefined {
  const isSure =
    habit.length === 2 && habit[1] === '0' && mark !== '^' && (form === 'base' || form === 'third');
  return isSure ? OPEN_PARTS[Number(habit[0])] : undefined;
}

/** Tags each word that is not a small one with what `choose` makes of its features. */
export function tag(
  tokens: readonly Token[],
  habits: Habits,
  choose: (features: string[], at: number) => OpenPart,
): PartOfSpeech[] {
  const looks = lookAt(tokens, habits);
  let sentence = newSentence();
  return looks.map((look, at) => {
    if (look.mark === '^') sentence = newSentence();
    const part =
      look.small ??
      surePart(look) ??
      overruled(choose(featuresOf(looks, at, sentence), at), look, looks[at - 1] ?? END, sentence);
    advance(sentence, look, part);
    return part;
  });
}

/** The part with the highest sum. Each feature has a weight for each part. */
export function bestPart(features: string[], weights: ReadonlyMap<string, number[]>): OpenPart {
  let noun = 0,
    verb = 0,
    adjective = 0,
    adverb = 0;
  for (let at = 0; at < features.length; at += 1) {
    const row = weights.get(features[at] ?? '');
    if (!row) continue;
    noun += row[0] ?? 0;
    verb += row[1] ?? 0;
    adjective += row[2] ?? 0;
    adverb += row[3] ?? 0;
  }
  const best = Math.max(noun, verb, adjective, adverb);
  return best === noun ? 'noun' : best === verb ? 'verb' : best === adjective ? 'adjective' : 'adverb';
}
