// Words that hint at what a bullet could measure. Nouns are singular, and verbs in their plain form.
import { keyOf, lazy, stemOf, wordSet, type WordSet } from '../text';

function verbs(words: string) {
  const byStem = lazy(() => new Map(words.split(/\s+/).map((verb) => [stemOf(keyOf(verb)), verb])));
  return { plainForm: (stem: string) => byStem().get(stem) };
}

export const CHANGE_VERBS = verbs(`increase reduce cut improve grow boost raise lower decrease shorten expand
  accelerate lift minimize maximize shrink trim save`);

export const FINISHING_VERBS = verbs(
  'build complete deliver finish launch resolve close open migrate ship repair respond',
);

export const LEADING_VERBS = verbs(
  'lead manage supervise direct oversee run train coach mentor hire build head schedule',
);

/** Verbs that are seldom nouns, so the word after them starts what they act on. */
export const HANDLING_VERBS = verbs(`serve assist help greet handle manage train teach resolve prepare deliver
  maintain create develop supervise oversee answer reconcile install inspect organize coordinate`);

export const TIME_SAVING_VERBS = verbs('automate streamline simplify digitize');

/** What can be cut, trimmed or lifted by an amount. */
export const MEASURES =
  wordSet(`cost time waste error rate expense spend spending turnover delay backlog latency
  downtime shrink sale revenue score conversion retention churn loss profit profitability margin productivity
  efficiency traffic engagement enrollment attendance output accuracy satisfaction`);

/** These end the words for what changed: "reduced waste | by sorting it". */
export const CLAUSE_OPENERS = wordSet('by through via using while with after which that when to from as');

export const TEAMS = wordSet('team crew staff workforce');

/** Sums that have a size: "a budget of …". */
export const FUNDS = wordSet('budget portfolio quota');

/** Money that flows: "… in sales". */
export const TAKINGS = wordSet('sale revenue cash donation funding profit saving deposit');

/** Things that people remember by the shift, the day and so on, and the words that say so. */
export const COUNTED_THINGS: [period: string, nouns: WordSet][] = [
  [
    ' on a typical shift',
    wordSet('patient resident guest table cover meal drink room pallet part passenger visitor'),
  ],
  [
    ' on a typical day',
    wordSet(
      'call customer order delivery package parcel stop ticket email inquiry transaction appointment prescription shipment truck vehicle sample specimen complaint request chart mile',
    ),
  ],
  [
    ' in a typical month',
    wordSet(
      'invoice claim application payment report statement entry reconciliation loan lead candidate interview inspection repair article post return contract',
    ),
  ],
  [' in a typical year', wordSet('event campaign audit workshop course release hire grant proposal')],
  [
    ' at a time',
    wordSet(
      'student child pupil learner grader client account case project class family property vendor supplier',
    ),
  ],
  [
    ' in all',
    wordSet(
      'employee associate nurse engineer developer volunteer intern technician driver cook worker agent member manager representative person user store location site branch server machine home unit product department',
    ),
  ],
];

/** Plurals that nobody counts, and words that only look plural. */
export const UNCOUNTED =
  wordSet(`skill duty responsibility operation service procedure policy standard regulation
  guideline requirement need practice technique method relation communication effort activity detail expectation
  sale saving earning cost expense time result record good supply material resource benefit finance analytic logistic
  sign protocol law principle capability strategy relationship goal objective basis hour day week month year area
  aspect way function task issue concern question spec specification rate level condition premise ground
  datum medium mathematic economic physic diagnostic electronic statistic aid other rule boundary outcome solution
  instruction direction value behavior tool`);

/** Words that a real figure takes the place of. */
export const VAGUE_AMOUNTS = wordSet('multiple several many numerous various countless');
