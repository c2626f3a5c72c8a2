import type { TermMatch } from '../evidence';
import { jobOf, listed, settingOf, type SourcedSentence } from '../tailoring';
import { bestFirst, nameOf, told, workShowing, type Work } from './work';

const YOUR_ANSWER = 'Your answer';

/** Each job is named once, with its sentences together. */
function tell(examples: Work[]): SourcedSentence[] {
  return [...new Set(examples.map(({ entry }) => entry))].flatMap((job) =>
    examples
      .filter(({ entry }) => entry === job)
      .map((work, turn) => ({ text: told(work, turn) ?? '', sources: [jobOf(job), work.text] })),
  );
}

/** For "Tell us about your experience". */
export const generalExamples = (work: Work[], most: number): SourcedSentence[] =>
  tell(
    bestFirst(work)
      .slice(0, 3 * most)
      .filter((one) => one.telling())
      .slice(0, most),
  );

/** Each subject gets its best example before any gets a second. Those that no sentence names come last. */
export function examplesOf(shown: TermMatch[], work: Work[], most: number) {
  const tellable = shown.map(({ evidence }) => workShowing(work, evidence).filter((one) => one.telling()));
  const inTurns = Array.from({ length: most }, (_, turn) => tellable.flatMap((list) => list[turn] ?? []));
  const chosen = [...new Set(inTurns.flat())].slice(0, Math.max(most, shown.length));
  // A line that needed the user's yes does not name the subject by itself.
  const unnamed = shown.filter(({ evidence }) => {
    const certain = evidence.filter(({ certainty }) => certainty === 'certain');
    return !workShowing(work, certain).some((one) => chosen.includes(one));
  });
  return { sentences: tell(chosen), unnamed };
}

/** Says only that the subjects are there, and in which job. */
export function mentionsOf(shown: TermMatch[], work: Work[]): SourcedSentence[] {
  const jobFor = ({ evidence }: TermMatch) => workShowing(work, evidence)[0]?.entry;
  const sourcesOf = ({ evidence }: TermMatch) => {
    const text = workShowing(work, evidence)[0]?.text ?? evidence[0]?.text;
    return [...(text ? [text] : []), ...(evidence[0]?.certainty === 'confirmed' ? [YOUR_ANSWER] : [])];
  };
  return [...new Set(shown.map(jobFor))].map((job) => {
    const here = shown.filter((match) => jobFor(match) === job);
    const names = listed(here.map(nameOf));
    return {
      text: job ? `${settingOf(job, [])}, my work included ${names}.` : `My background includes ${names}.`,
      sources: [...new Set(here.flatMap(sourcesOf))],
    };
  });
}
