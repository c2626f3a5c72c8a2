import { wordSet, type Deed, type NounPhrase, type Reading, type WordSpan } from '../../text';
import { CHANGE_VERBS, FINISHING_VERBS, GAINS, MEASURES, TARGETS, TIME_SAVING_VERBS } from './cues';
import {
  after,
  didYou,
  instead,
  isBare,
  isClaimed,
  named,
  wordAfter,
  type FigureUnit,
  type Place,
} from './place';

const NARROWS = wordSet('of in on for at across among per');
const VAGUELY = /^(?:significant|substantial|dramatical|drastical|great|considerab)ly$/;
const CHANGES: Record<string, string | undefined> = {
  increased: 'up',
  higher: 'up',
  reduced: 'down',
  decreased: 'down',
  lower: 'down',
  fewer: 'down',
};

/** The end of "errors in billing", after which the amount goes. */
function endOf(object: NounPhrase): WordSpan {
  const other = object.phrases.findIndex(({ preposition }) => !NARROWS.has(preposition));
  return object.phrases.slice(0, other < 0 ? undefined : other).at(-1) ?? object;
}

function change(reading: Reading, deed: Deed): Place[] {
  const [object, second] = deed.objects;
  const isTarget = /^(?:exceed|surpass|beat)$/.test(deed.base) && TARGETS.has(object?.head.key ?? '');
  if (!object || deed.negated || !(isTarget || CHANGE_VERBS.has(deed.base))) return [];
  const isMeasure = isTarget || MEASURES.has(object.head.key);
  const who = deed.role === 'main' && deed.byWriter ? didYou(reading) : 'did this';
  const end = endOf(object);
  const next = wordAfter(reading, end);
  const isSure = !second && !object.relative && next?.part !== 'noun' && next?.gap.includes('(') !== true;
  const units: FigureUnit[] = isMeasure ? ['percent', 'currency', 'time'] : ['percent'];
  return units.map((unit) => ({
    unit,
    // An aim is less often measured than a result.
    promise: !isMeasure ? 0 : deed.role === 'purpose' ? 2.5 : 5,
    question: `By how much ${who} ${deed.base} ${named(reading, object)}?${isTarget ? '' : ' Think of before and after.'}`,
    fill(amount, rate) {
      if (!isSure) return undefined;
      return [
        next && VAGUELY.test(next.lower)
          ? instead(next, `by ${amount}${rate}`)
          : after(end, ` by ${amount}${rate}`),
      ];
    },
  }));
}

/** "resulting in increased sales" → "resulting in a 15% increase in sales". */
function outcome(reading: Reading, deed: Deed): Place[] {
  const [phrase] = deed.phrases;
  const [object, second] = phrase?.objects ?? [];
  const [first, next] = object?.words ?? [];
  const way = CHANGES[first?.lower ?? ''];
  if (!object || !first || !next || !way || !MEASURES.has(object.head.key)) return [];
  if (!/^(?:result in|lead to)$/.test(`${deed.base} ${phrase?.preposition}`)) return [];
  const question = `By how much did ${reading.text.slice(next.start, object.end)} go ${way}? Think of before and after.`;
  const fill = (amount: string) => {
    const article = /^(?:8|1[18](?!\d))/.test(amount) ? 'an' : 'a';
    const words = `${article} ${amount} ${way === 'up' ? 'increase' : 'drop'} in`;
    return second || !/^\d/.test(amount) ? undefined : [instead(first, words)];
  };
  return [{ unit: 'percent', promise: 5, question, fill }];
}

/** "Saved money" → "Saved $900". */
function gain(_reading: Reading, deed: Deed): Place[] {
  const object = deed.objects.find(({ head }) => GAINS.has(head.key));
  if (!object || deed.negated || (deed.base !== 'save' && deed.base !== 'raise')) return [];
  const isTime = object.head.key === 'time';
  const isSure = object.words.length === 1 && isBare(object) && deed.objects.length === 1;
  return [
    {
      unit: isTime ? 'time' : 'currency',
      promise: deed.role === 'purpose' ? 3 : 5,
      question: isTime
        ? 'About how many hours did this save in a typical week?'
        : `About how much money did this ${deed.base}?`,
      period: isTime ? 'week' : undefined,
      fill: (amount, rate) => (isSure ? [instead(object, amount + rate)] : undefined),
    },
  ];
}

/** Past any closing bracket, and before the full stop. */
const endOfSentence = ({ text }: Reading) => ({ end: text.trimEnd().replace(/[.;!]$/, '').length });

/** Where a phrase can be added to a sentence that says one thing. */
export const plainEnd = (reading: Reading): { end: number } | undefined =>
  reading.clauses.length === 1 && reading.opening ? endOfSentence(reading) : undefined;

function time(reading: Reading, deed: Deed): Place[] {
  const end = plainEnd(reading);
  if (deed.role !== 'main' || !isClaimed(deed) || deed.objects.length === 0) return [];
  if (TIME_SAVING_VERBS.has(deed.base)) {
    const question = 'About how many hours did this save in a typical week?';
    const isOneDeed = reading.clauses.every(
      (clause) => clause === deed.clause || /^(?:means|relative|purpose)$/.test(clause.deeds[0]?.role ?? ''),
    );
    const fill = (amount: string, rate: string) =>
      isOneDeed ? [after(endOfSentence(reading), `, saving ${amount}${rate}`)] : undefined;
    return [{ unit: 'time', promise: 4, question, period: 'week', fill }];
  }
  if (!FINISHING_VERBS.has(deed.base)) return [];
  const fill = (amount: string, rate: string) => (end && !rate ? [after(end, ` in ${amount}`)] : undefined);
  return [{ unit: 'time', promise: 0, question: 'How long did this take?', fill }];
}

/** What changed, and the time that was saved or taken. */
export const resultsOf = (reading: Reading, deed: Deed): Place[] =>
  [change, outcome, gain, time].flatMap((find) => find(reading, deed));
