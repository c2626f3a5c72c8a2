import type { Answer, Resume, TermAnswer } from '../resume';
import { phraseKey } from '../text';

/** The same for any two answers to one question. */
export const answerId = (answer: Answer): string =>
  answer.kind === 'term' ? `term:${phraseKey(answer.wording)}` : `requirement:${answer.key}`;

export function answerAbout({ answers = [] }: Resume, wording: string): TermAnswer | undefined {
  const key = phraseKey(wording);
  return answers.find(
    (answer): answer is TermAnswer => answer.kind === 'term' && phraseKey(answer.wording) === key,
  );
}

/** Adds an answer, or changes the earlier one to the same question. */
export function setAnswer(resume: Resume, answer: Answer): Resume {
  const answers = [...(resume.answers ?? [])];
  const earlier = answers.findIndex((other) => answerId(other) === answerId(answer));
  answers[earlier < 0 ? answers.length : earlier] = answer;
  return { ...resume, answers };
}

/** Takes an answer back, so that its question can be asked again. */
export const withoutAnswer = (resume: Resume, id: string): Resume => ({
  ...resume,
  answers: resume.answers?.filter((answer) => answerId(answer) !== id),
});
