// What a line of work can measure. Nouns are singular, and verbs in their plain form.
import { isPlural, verbOf, wordSet, type Token, type WordSet } from '../../text';
import type { Period } from './place';

export const CHANGE_VERBS =
  wordSet(`increase reduce cut improve grow boost raise lower decrease shorten expand
  accelerate lift shrink trim slash`);

/** What goes up or down by an amount. */
export const MEASURES = wordSet(`cost time waste error rate expense expenditure spend spending turnover delay
  backlog latency downtime shrink shrinkage sale revenue score grade conversion retention churn loss profit
  profitability margin productivity efficiency traffic engagement enrollment attendance output throughput accuracy
  satisfaction level volume yield scrap overtime complaint defect injury accident incident fall readmission
  inventory membership participation share base occupancy delinquency donation income speed performance coverage
  uptime usage consumption wait following follower subscription signup chargeback denial absenteeism overhead`);

export const TARGETS = wordSet('goal quota target');

/** What is saved or raised. */
export const GAINS = wordSet('money time fund');

export const TIME_SAVING_VERBS = wordSet('automate streamline digitize');

export const FINISHING_VERBS = wordSet('build complete deliver finish launch open migrate ship rebuild');

/** Whoever does these can say how large the team or the budget was. */
export const LEADING_VERBS =
  wordSet(`lead manage supervise direct oversee run train coach mentor hire build head
  schedule own control administer recruit`);

/** These are done to people, whatever they are called. */
export const STAFFING_VERBS = wordSet('hire mentor recruit');

export const TEAMS = wordSet('team crew staff workforce');

/** Sums that have a size: "a budget of …". */
export const FUNDS = wordSet('budget portfolio');

/** Money that flows, "… in sales", and how often it is totted up. */
export const TAKINGS: [verbs: WordSet, nouns: WordSet, period: Period | undefined][] = [
  [wordSet('generate drive produce close bring'), wordSet('sale revenue saving profit'), 'year'],
  [wordSet('secure win obtain raise'), wordSet('funding grant donation sponsorship'), undefined],
  [wordSet('handle count balance'), wordSet('cash'), 'day'],
  [wordSet('collect'), wordSet('payment rent debt'), 'month'],
];

/** Things that pass through a person's hands, by how people remember them. */
export const THINGS: [period: Period | undefined, nouns: WordSet][] = [
  ['shift', wordSet('table meal drink room pallet')],
  [
    'day',
    wordSet(`call order delivery package parcel stop ticket email inquiry transaction appointment prescription
      shipment truck trailer sample specimen request chart reservation question`),
  ],
  [
    'week',
    wordSet(
      'complaint interview inspection repair assessment lesson class tour post timesheet resume visit session story',
    ),
  ],
  [
    'month',
    wordSet(`invoice claim application payment entry reconciliation loan lead article release quote estimate
      refund investigation report discrepancy`),
  ],
  [
    'year',
    wordSet(
      'event campaign audit workshop seminar grant proposal return contract show presentation conference newsletter trip',
    ),
  ],
  [
    undefined,
    wordSet(`account project property vendor supplier server machine vehicle course dashboard website app
      pipeline computer laptop workstation partnership case`),
  ],
];

/** What is made or kept up is counted once, and not by the day. */
export const LASTING_VERBS =
  wordSet(`design develop build implement launch establish automate migrate maintain
  own deploy introduce`);

/** Nobody counts what they only do this to. */
export const UNCOUNTED_VERBS =
  wordSet(`use utilize ensure improve increase reduce decrease cut minimize maximize
  enhance optimize promote attend prevent eliminate streamline keep track monitor follow identify include have be
  meet exceed receive understand avoid grow expand drive boost gain retain attract satisfy`);

/** The people whom a job serves, and the verbs of serving them. */
export const SERVED: [period: Period | undefined, nouns: WordSet][] = [
  ['shift', wordSet('patient resident guest passenger')],
  ['day', wordSet('customer visitor caller shopper patron')],
  ['month', wordSet('candidate applicant')],
  [
    undefined,
    wordSet('student child pupil learner grader client family member user tenant athlete participant'),
  ],
];

export const SERVING_VERBS =
  wordSet(`greet serve assist help care seat see treat assess triage educate counsel
  advise teach tutor instruct coach mentor support supervise register admit transport escort screen interview
  bathe feed welcome check contact call manage train ambulate reposition discharge room`);

/** What is given to the people served: "provided care to". */
export const SERVICES = wordSet(
  'care service support assistance instruction therapy counseling training tutoring',
);

export const WORKERS = wordSet(`employee associate nurse engineer developer volunteer intern technician driver
  cook worker agent manager representative person personnel teller cashier hire analyst teacher supervisor
  assistant aide clerk contractor subcontractor operator trainee designer accountant professional specialist`);

export const SITES = wordSet(
  'store location site branch clinic school restaurant plant facility hospital campus',
);

/** Words that a real figure takes the place of. */
export const VAGUE_AMOUNTS = wordSet('multiple several many numerous various countless');

const SIZED = [MEASURES, TARGETS, GAINS, FUNDS, TEAMS, ...TAKINGS.map(([, nouns]) => nouns)];
const COUNTED = [WORKERS, SITES, ...[...THINGS, ...SERVED].map(([, nouns]) => nouns)];

/** No question is asked about a sentence without such a word, so it need not be read. */
export function isCue(token: Token): boolean {
  const { key } = token;
  const verb = verbOf(key)?.base ?? '';
  return (
    SIZED.some((nouns) => nouns.has(key)) ||
    ((isPlural(token) || key === 'personnel') && COUNTED.some((nouns) => nouns.has(key))) ||
    key.endsWith('phone') ||
    TIME_SAVING_VERBS.has(verb) ||
    STAFFING_VERBS.has(verb)
  );
}
