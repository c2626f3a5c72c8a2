import type { Statement } from '../requirements';
import { tokenize } from '../text';
import { demandOf } from './demands';
import type { PostingHeader } from './header';
import type { Need } from './posting';
import type { Sentence } from './sentences';
import { settingsOf } from './survey';

const MOST_NEEDS = 60;

/** The sentences about the job and the applicant, without those about the employer, the pay and the paperwork. */
export function findNeeds(sentences: Sentence[], { company }: PostingHeader): Need[] {
  return [...settingsOf(sentences, tokenize(company)[0]?.key ?? '')]
    .filter(
      ([{ zone, text }, { relevance, cues }]) =>
        zone !== 'title' && relevance > 0 && !cues.speaksOfItself && !text.endsWith(':'),
    )
    .slice(0, MOST_NEEDS)
    .map(([sentence, { cues }]) => {
      const demand = demandOf({ sentence, first: 0, inDuty: cues.opensWithVerb });
      return { text: sentence.text.trim(), kind: demand === 'mentioned' ? 'duty' : demand };
    });
}

/** The sentences that may state a hard requirement. After a blank line, a section on the employer may have ended. */
export const statementsIn = (sentences: Sentence[]): Statement[] =>
  sentences.flatMap(({ text, item, zone, adrift }): Statement[] => {
    if (zone !== 'title' && zone !== 'company' && zone !== 'benefits')
      return [{ text: text.trim(), item, heading: zone }];
    return adrift ? [{ text: text.trim(), item, heading: zone === 'company' ? 'unmarked' : 'notices' }] : [];
  });
