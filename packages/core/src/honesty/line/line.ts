import { memoizeLines, readLine, type Reading } from '../../text';
import { amountsIn, type Amount } from './amounts';
import { limitsIn, type Limit } from './limits';
import { ratesIn, type Rate } from './rates';

/** A text's grammar, with the facts that the check holds it to. */
export interface Line extends Reading {
  amounts: Amount[];
  rates: Rate[];
  limits: Limit[];
}

export const lineOf = memoizeLines((text): Line => {
  const reading = readLine(text);
  const rates = ratesIn(reading.words);
  return { ...reading, rates, amounts: amountsIn(reading, rates), limits: limitsIn(reading) };
});
