// The words that make a number a quantity, and those that show it to be a name or a date.
import { wordSet } from '../../../text/word-sets';

export type Qualifier = 'exact' | 'about' | 'nearly' | 'over' | 'atLeast' | 'under' | 'upTo' | 'average';

/** Maps every word of each list to that list's key. */
const keyedBy = <Key extends string>(lists: Record<Key, string>) =>
  new Map(
    (Object.keys(lists) as Key[]).flatMap((key) => lists[key].split(',').map((word) => [word, key] as const)),
  );

const numbered = (words: string, value: (index: number) => number) =>
  words.split(' ').map((word, index) => [word, value(index)] as const);

export const NUMBER_WORDS = new Map([
  ...numbered('zero one two three four five six seven eight nine ten eleven twelve', (i) => i),
  ...numbered('thirteen fourteen fifteen sixteen seventeen eighteen nineteen', (i) => i + 13),
  ...numbered('twenty thirty forty fifty sixty seventy eighty ninety', (i) => (i + 2) * 10),
]);

export const ORDINAL_WORDS = new Map(
  numbered('first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth', (i) => i + 1),
);

export const SCALE_WORDS = new Map(
  Object.entries({
    dozen: 12,
    hundred: 100,
    thousand: 1e3,
    lakh: 1e5,
    million: 1e6,
    crore: 1e7,
    billion: 1e9,
    trillion: 1e12,
  }),
);

export const SCALE_LETTERS = new Map(
  Object.entries({ k: 1e3, m: 1e6, mm: 1e6, mn: 1e6, mil: 1e6, b: 1e9, bn: 1e9 }),
);

export const DENOMINATORS = new Map(Object.entries({ third: 3, quarter: 4, fifth: 5, tenth: 10 }));

export const MULTIPLE_WORDS = new Map([
  ...numbered('doubled tripled quadrupled quintupled', (i) => i + 2),
  ...numbered('doubling tripling quadrupling', (i) => i + 2),
  ...numbered('twofold threefold fourfold fivefold sixfold', (i) => i + 2),
  ...Object.entries({ twice: 2, trebled: 3, tenfold: 10 }),
]);

/** Every word that can stand for a quantity, so that a text with none of them and no digit has no figure. */
export const quantityWords = (): string[] => [
  ...[NUMBER_WORDS, ORDINAL_WORDS, SCALE_WORDS, DENOMINATORS, MULTIPLE_WORDS].flatMap((words) => [
    ...words.keys(),
  ]),
  ...['half', 'halved', 'halving'],
];

export const CURRENCIES = keyedBy({
  $: '$,usd,cad,aud,dollar,dollars',
  '£': '£,gbp',
  '€': '€,eur,euro,euros',
  '₹': '₹,inr,rs,rupees',
  '¥': '¥,jpy,cny,yen,yuan',
  '₦': '₦,ngn,naira',
  '₱': '₱,pesos',
  CHF: 'chf,francs',
  AED: 'aed,dirhams',
});

export const TIME_UNITS = keyedBy({
  millisecond: 'ms,millisecond,milliseconds',
  second: 'sec,secs,second,seconds',
  minute: 'min,mins,minute,minutes',
  hour: 'h,hr,hrs,hour,hours',
  day: 'day,days',
  week: 'wk,wks,week,weeks',
  month: 'mo,mos,month,months',
  year: 'yr,yrs,year,years',
  decade: 'decade,decades',
});

/** Measures that are written against the number: 40TB, 50lbs. */
export const MEASURES =
  wordSet(`kb mb gb tb pb kbps mbps gbps kg lb lbs oz mg ml gal km cm ft sq sqft sf mi mph
  kw kwh mw mwh gw kv hp hz khz mhz ghz psi rpm wpm kph fps qps rps tps bps pts fte ftes`);

export const QUALIFIERS_BEFORE = keyedBy({
  about: 'about,around,approximately,approx,approx .,roughly,circa,estimated,~,≈',
  nearly: 'nearly,almost,close to',
  over: 'over,more than,above,exceeding,in excess of,upwards of,greater than,>',
  atLeast: 'at least,minimum of,no less than,no fewer than,≥',
  under: 'under,less than,fewer than,below,sub -,<',
  upTo: 'up to,as many as,as much as,at most,maximum of,no more than,≤',
  average: 'average of,averaging,on average',
});

export const QUALIFIERS_AFTER = keyedBy({
  atLeast: '+,plus,- plus,or more',
  upTo: 'or less,or fewer',
  about: 'or so',
});

/** A number straight after one of these names something: Level 2, ISO 9001, Windows 10. */
export const LABELS =
  wordSet(`version v release level levels tier tiers grade grades phase class type stage step
  layer section chapter title article rule form schedule series part category cat division district zone
  ward room route line year age ages aged iso iec ieee nfpa osha nist soc sox asc ifrs fas gasb cfr fortune
  ftse windows office microsoft dynamics server python java php angular react vue node ios android html css
  bootstrap drupal oracle sage ubuntu rhel ext`);

/** These are also verbs and plain nouns, so they name a number only where no plural follows it. */
export const WEAK_LABELS = wordSet('release stage form schedule route line year react');

/** A number straight before one of these is part of a set phrase: Six Sigma, 10-key, zero trust. */
export const SET_PHRASE_ENDS = wordSet(`sigma key factor way trust tolerance sided dimensional wheeler wheel
  lead shot step phase axis bit am pm whys based`);

/** These never name a number, and are never what it counts. */
export const LINKING_WORDS = wordSet(`a an the of to by for with in on at from and or as over under across
  than about all up into per among within top between through plus this its is was has`);
