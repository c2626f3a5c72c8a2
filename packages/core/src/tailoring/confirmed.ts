import { provenMatches, setAnswer, type Meanings } from '../evidence';
import { maxBy } from '../lists';
import { keyTermOf } from '../posting';
import { linesOf, type Resume, type TermAnswer } from '../resume';
import { previewOf } from './reach';
import { wholeIdOf, type Edit } from './tailoring-types';
import { skillFor } from './wording/place-terms';

/** Puts a term that the user has just confirmed into a tailored resume: in its line as that now reads, or else under Skills. */
export function editForYes(tailored: Resume, answer: TermAnswer, meanings: Meanings): Edit | undefined {
  const { wording, place } = answer;
  const [match] = provenMatches(setAnswer(tailored, answer), [keyTermOf([wording], false)], meanings);
  if (!match || match.state === 'found') return undefined;

  const homes = linesOf(tailored).flatMap(({ line }) =>
    place.kind === 'line' && [line.id, wholeIdOf(line.id)].includes(place.id) ? line : [],
  );
  const home = maxBy(homes, ({ text }) => meanings.similarity(text, wording));
  const after =
    home &&
    previewOf(tailored, { id: '', question: '', wording, lineId: home.id, quote: home.text }, meanings);
  if (home && after) return { kind: 'reword', lineId: home.id, after };

  return match.evidence.filter(({ certainty }) => certainty === 'confirmed').flatMap(skillFor)[0];
}
