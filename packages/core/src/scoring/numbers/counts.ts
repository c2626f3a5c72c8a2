import { isPlural, type Deed, type NounPhrase, type PrepositionalPhrase, type Reading } from '../../text';
import {
  LASTING_VERBS,
  LEADING_VERBS,
  SERVED,
  SERVICES,
  SERVING_VERBS,
  SITES,
  STAFFING_VERBS,
  THINGS,
  UNCOUNTED_VERBS,
  VAGUE_AMOUNTS,
  WORKERS,
} from './cues';
import {
  after,
  didYou,
  instead,
  isBare,
  isClaimed,
  named,
  typically,
  wordAfter,
  type Period,
  type Place,
} from './place';

/** Where the line says how often, the count is for that period already. */
const HOW_OFTEN =
  /^(?:daily|nightly|weekly|biweekly|monthly|quarterly|yearly|annual|annually|per|each|every)$/;

interface Count {
  /** The first of them takes the figure: "300 invoices and checks". */
  nouns: readonly NounPhrase[];
  promise: number;
  period: Period | undefined;
  /** The rest of the question: "did you process". */
  asked: string;
}

const isCountable = (noun: NounPhrase): boolean =>
  (isPlural(noun.head) || noun.head.key === 'personnel') &&
  noun.head === noun.words.at(-1) &&
  isBare(noun) &&
  !noun.words.some(
    ({ lower }) =>
      HOW_OFTEN.test(lower) || /^(?:other|fellow|large|high|more|individual|specific)$/.test(lower),
  );

const isKnown = ({ head: { key } }: NounPhrase): boolean =>
  WORKERS.has(key) || [...THINGS, ...SERVED].some(([, nouns]) => nouns.has(key));

/** Whether "a day" reads well after the noun. */
function takesRate(reading: Reading, noun: NounPhrase): boolean {
  const next = wordAfter(reading, noun);
  if (noun.relative) return noun.relative.deeds[0]?.form === 'gerund';
  const isHelped = reading.deeds.some(({ subject }) => subject === noun);
  return !isHelped && !next?.gap.includes('(') && next?.lower !== 'including';
}

function placeFor(reading: Reading, deed: Deed, { nouns, promise, period: usual, asked }: Count): Place[] {
  const [whole, last] = [nouns[0], nouns.at(-1)];
  const [opener, second] = whole?.words ?? [];
  if (!whole || !last || !opener || /^['’]/.test(wordAfter(reading, whole)?.gap ?? '')) return [];
  const isTimed = deed.clause.words.some(({ lower }) => HOW_OFTEN.test(lower));
  const period = isTimed ? undefined : usual;
  // The figure takes the place of "several", and follows "all".
  const isVague =
    second?.gap === ' ' && VAGUE_AMOUNTS.has(opener.key) && !/^(?:sclerosis|myeloma)$/.test(second.key);
  const isAll = second?.gap === ' ' && opener.lower === 'all' && !usual;
  const first = isVague || isAll ? { ...whole, words: whole.words.slice(1), start: second.start } : whole;
  if (!isCountable(first) || first.phrases[0]?.preposition === 'of') return [];
  const isPair =
    nouns.length === 2 &&
    isCountable(last) &&
    isKnown(last) &&
    last.phrases[0]?.preposition !== 'of' &&
    wordAfter(reading, first)?.part === 'conjunction';
  const fill = (amount: string, rate: string) => {
    const fits =
      (nouns.length === 1 || isPair) && (!rate || (!isTimed && !isAll && takesRate(reading, last)));
    const start = isVague ? whole.start : first.start;
    return fits && !/^(?:1|one)$/.test(amount)
      ? [instead({ start, end: first.start }, `${amount} `), after(last, rate)]
      : undefined;
  };
  const things = `${named(reading, first)}${isPair ? ` and ${named(reading, last)}` : ''}`;
  const question = `About how many ${things} ${asked}${typically(period)}?`;
  // A line that we can word is less work to answer.
  const isSure = fill('2', period ? ' a day' : '') !== undefined;
  return [
    { unit: 'count', promise: promise - (isSure ? 0 : 1), question, period, counts: first.head.key, fill },
  ];
}

function verbsOf(reading: Reading, { clause, objects }: Deed): string {
  const verbs = clause.deeds.map(({ base, particle }) =>
    particle && particle.start < (objects[0]?.start ?? 0) ? `${base} ${particle.lower}` : base,
  );
  const last = verbs.pop();
  return `${didYou(reading)} ${verbs.length > 0 ? `${verbs.join(', ')} and ` : ''}${last}`;
}

const periodAmong = (kinds: typeof THINGS, { head }: NounPhrase) =>
  kinds.find(([, nouns]) => nouns.has(head.key));

function ofObject(reading: Reading, deed: Deed): Count | undefined {
  const [object] = deed.objects;
  if (!object || UNCOUNTED_VERBS.has(deed.base)) return undefined;
  const count = { nouns: deed.objects, asked: verbsOf(reading, deed) };
  const isLed = deed.clause.deeds.some(({ base }) => LEADING_VERBS.has(base));
  const isWorker =
    WORKERS.has(object.head.key) ||
    STAFFING_VERBS.has(deed.base) ||
    /(?:team|staff|crew) members$/i.test(object.text);
  if (isWorker || SITES.has(object.head.key))
    return isLed ? { ...count, promise: 4, period: undefined } : undefined;
  const served = periodAmong(SERVED, object);
  if (served) return SERVING_VERBS.has(deed.base) ? { ...count, promise: 3, period: served[0] } : undefined;
  const things = periodAmong(THINGS, object);
  return things && { ...count, promise: 3, period: LASTING_VERBS.has(deed.base) ? undefined : things[0] };
}

function ofPhrase(
  reading: Reading,
  deed: Deed,
  { preposition, objects }: PrepositionalPhrase,
): Count | undefined {
  const [noun] = objects;
  if (!noun) return undefined;
  const count = { nouns: objects, promise: 2, period: undefined };
  const was = reading.tense === 'present' ? 'is' : 'was';
  if (SITES.has(noun.head.key))
    return /^(?:for|across|at)$/.test(preposition) ? { ...count, asked: `${was} this for` } : undefined;
  const [served, things] = [periodAmong(SERVED, noun), periodAmong(THINGS, noun)];
  if (deed.objects.length === 0) {
    const phrasal = `${deed.base} ${preposition}`;
    const kind = phrasal === 'care for' ? served : phrasal === 'respond to' ? things : undefined;
    return (
      kind && {
        ...count,
        promise: 3,
        period: kind[0],
        asked: `${didYou(reading)} ${phrasal}`,
      }
    );
  }
  if (preposition !== 'for' && preposition !== 'to') return undefined;
  const isTeaching = /^(?:teach|tutor)$/.test(deed.base);
  if (served && (isTeaching || deed.objects.some(({ head }) => SERVICES.has(head.key)))) {
    const verb = isTeaching
      ? deed.base
      : deed.objects.some(({ head }) => head.key === 'care')
        ? 'care for'
        : 'serve';
    return { ...count, promise: 3, period: served[0], asked: `${didYou(reading)} ${verb}` };
  }
  const isGroup = /^(?:employee|student|client|user)$/.test(noun.head.key);
  return isGroup && preposition === 'for' ? { ...count, asked: `${was} this for` } : undefined;
}

/** Nobody counts phones: "Answered phones" → "Answered 60 phone calls a day". */
function ofPhones(reading: Reading, { base, objects: [phones, more] }: Deed): Place[] {
  if (base !== 'answer' || !phones || !/^(?:the )?(?:tele)?phones?$/i.test(phones.text)) return [];
  const question = `About how many calls ${didYou(reading)} answer${typically('day')}?`;
  const fill = (amount: string, rate: string) =>
    more ? undefined : [instead(phones, `${amount} phone calls${rate}`)];
  return [{ unit: 'count', promise: 3, question, period: 'day', counts: 'call', fill }];
}

/** The people and things that a deed is done to or for. */
export function countsOf(reading: Reading, deed: Deed): Place[] {
  if (!isClaimed(deed) || deed.role === 'subordinate' || deed.role === 'relative') return [];
  // "Ran compressors, striping machines and saws" stripes nothing.
  const followsVerb = reading.words[deed.word.index - 1]?.verb !== undefined;
  if (deed.role === 'accompanying' && !deed.link && !followsVerb) return [];
  const counts = [ofObject(reading, deed), ...deed.phrases.map((phrase) => ofPhrase(reading, deed, phrase))];
  const places = [
    ...ofPhones(reading, deed),
    ...counts.flatMap((count) => (count ? placeFor(reading, deed, count) : [])),
  ];
  // What a line is for is not what was counted.
  return deed.role === 'purpose' ? places.map((place) => ({ ...place, promise: 0 })) : places;
}
