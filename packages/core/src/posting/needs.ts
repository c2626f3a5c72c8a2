import type { Statement } from '../requirements';
import { demandOf } from './demands';
import type { Need } from './posting';
import type { Sentence } from './sentences';

const MOST_NEEDS = 60;
/** With no heading, a sentence must look this much like a requirement to be one without saying "must". */
const PLAINLY = 0.7;

/** The sentences about the job and the applicant, without those about the employer, the pay and the paperwork. */
export function findNeeds(sentences: Sentence[]): Need[] {
  return sentences
    .filter(
      ({ role, text }) =>
        /^(duties|required|preferred)$/.test(role) &&
        !text.trim().endsWith(':') &&
        text !== sentences[0]?.text,
    )
    .slice(0, MOST_NEEDS)
    .map((sentence) => {
      const demand = demandOf({ sentence, first: 0 });
      return { text: sentence.text.trim(), kind: demand === 'mentioned' ? 'duty' : demand };
    });
}

/** The sentences that may state a hard requirement. A guess at a sentence's role rules none out. */
export const statementsIn = (sentences: Sentence[]): Statement[] =>
  sentences.flatMap(({ text, item, zone, role, adrift, chances }): Statement[] => {
    const statement = (heading: Statement['heading']) => [{ text: text.trim(), item, heading }];
    if (role === 'preferred' || (role === 'required' && (zone === role || chances.required > PLAINLY)))
      return statement(role);
    if (zone !== 'title' && zone !== 'company' && zone !== 'benefits') return statement(zone);
    return adrift ? statement(role === 'required' ? 'unmarked' : 'notices') : [];
  });
