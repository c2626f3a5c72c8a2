import { matchTermsInSteps, questionsFor, type Question, type TermMatch } from '../evidence';
import { maxBy } from '../lists';
import { keyTermOf } from '../posting';
import { stretch, type Steps } from '../steps';
import { listed, type Background, type SourcedSentence } from '../tailoring';
import { findTerms, lookUp } from '../vocabulary';
import { credentialLinesIn, credentialsAs, educationIn, shows } from './credentials';
import { examplesOf, generalExamples, mentionsOf } from './examples';
import { readQuestion } from './read-question';
import { toolsIn, toolsSentence } from './tools';
import { bestFirst, isProven, nameOf, workIn, workShowing, type Work } from './work';
import { yearsInAll, yearsWith } from './years';

export interface FormAnswer {
  /** Ready to copy. They say only what the resume shows for certain, or the user has confirmed. */
  sentences: SourcedSentence[];
  /** For the user, not for the form: what the resume does not show, and what to check. */
  remarks: string[];
  /** Lines that may bear on it. A yes adds to the answer. */
  questions: Question[];
}

const MOST_EXAMPLES = 3;
const MOST_QUESTIONS = 2;
const BEARS_ON_STORY = 0.3;

const REMARKS = {
  notShown: 'Your resume does not show this.',
  personal: 'Only you can answer this. It is not about the work on your resume.',
  story: 'This asks for a story, which only you can tell: what was going on, what you did, and how it ended.',
  wholeJobs: 'The whole of each job is counted. If you did this for only part of one, give less.',
  noYears: 'No dated job shows this, so its years cannot be counted. Add them yourself.',
  noExample: 'No job on your resume shows where. Add an example of your own.',
};

const only = (remark: string): FormAnswer => ({ sentences: [], remarks: [remark], questions: [] });
const saying = (sentences: SourcedSentence[]): FormAnswer =>
  sentences.length > 0 ? { sentences, remarks: [], questions: [] } : only(REMARKS.notShown);

const wordingOf = ({ term }: TermMatch): string => term.wordings[0] ?? '';

/** A likeness alone is no ground to ask about words that name no known skill. */
const isWorthAsking = (match: TermMatch): boolean =>
  findTerms(wordingOf(match)).length > 0 || !/^(?:described|related)$/.test(match.evidence[0]?.how ?? '');

/** Where "pediatric triage" is not shown, "triage" may be. It is then spoken of under its own name. */
function* matchesFor(subjects: string[], question: string, { resume, target, meanings }: Background) {
  const context = `${target.title}. ${question}`;
  const match = (names: string[]) =>
    matchTermsInSteps(
      resume,
      names.map((name) => ({ ...keyTermOf([name], true), context })),
      meanings,
    );
  const asked = yield* stretch(0.5, 0.9, match(subjects));
  const within = asked
    .flatMap((one) => (isProven(one) ? [] : wordingOf(one)))
    .flatMap((name) =>
      findTerms(name).flatMap(({ start, end, term }) =>
        end - start < name.length && !term.commonplace ? name.slice(start, end) : [],
      ),
    );
  return {
    asked,
    shown: [...asked, ...(within.length > 0 ? yield* stretch(0.9, 1, match(within)) : [])].filter(isProven),
  };
}

function storyFor(subjects: string[], work: Work[], background: Background): FormAnswer {
  const likeness = ({ text }: Work) => background.meanings.similarity(text, subjects.join(' '));
  const nearest =
    subjects.length > 0
      ? maxBy(
          work.filter((one) => likeness(one) >= BEARS_ON_STORY),
          likeness,
        )
      : bestFirst(work).find((one) => one.telling());
  return only(
    nearest ? `${REMARKS.story} This line may bring one to mind: “${nearest.text}”` : REMARKS.story,
  );
}

/** Answers a question from an application form in the first person, or says why the resume cannot. */
export function* formAnswerInSteps(question: string, background: Background): Steps<FormAnswer> {
  const { resume } = background;
  const { kind, subjects } = readQuestion(question);
  if (kind === 'personal') return only(REMARKS.personal);
  if (kind === 'education') return saying(educationIn(resume));
  const work = yield* stretch(0, 0.5, workIn(background));
  if (kind === 'story') return storyFor(subjects, work, background);
  if (kind === 'tools') return saying(toolsSentence(toolsIn(resume)));
  if (subjects.length === 0) {
    if (kind === 'years') return saying(yield* yearsInAll(background));
    if (kind === 'credential') return saying(credentialsAs(credentialLinesIn(resume)));
    return saying(kind === 'experience' ? generalExamples(work, MOST_EXAMPLES) : []);
  }

  const { asked, shown } = yield* matchesFor(subjects, question, background);
  const held = credentialLinesIn(resume).filter((line) =>
    [...asked, ...shown].some((match) => shows(match, line)),
  );
  // Having driven a forklift is not holding its certificate.
  const done = shown.filter(
    (match) =>
      !held.some((line) => shows(match, line)) &&
      (kind !== 'credential' || lookUp(wordingOf(match))?.kind === 'licence'),
  );
  const yearsOf = new Map<TermMatch, SourcedSentence[]>();
  if (kind === 'years')
    for (const match of asked) yearsOf.set(match, yield* yearsWith(nameOf(match), match, background));
  const hasYears = (match: TermMatch) => !!yearsOf.get(match)?.length;
  const years = [...yearsOf.values()].flat();
  const examples = examplesOf(done, work, kind === 'years' ? 1 : MOST_EXAMPLES);
  const sentences = [
    ...years,
    ...examples.sentences,
    ...mentionsOf(
      examples.unnamed.filter((match) => !hasYears(match)),
      work,
    ),
    ...credentialsAs(held),
  ];
  const unshown = asked.filter(
    (match) => !isProven(match) && !hasYears(match) && !held.some((line) => shows(match, line)),
  );
  const questions = questionsFor(resume, unshown.filter(isWorthAsking)).slice(0, MOST_QUESTIONS);
  if (sentences.length === 0) return { ...only(REMARKS.notShown), questions };

  const remarks = [];
  const lacking = unshown.filter(({ term }) => !questions.some(({ id }) => id === term.id));
  if (lacking.length > 0)
    remarks.push(`Your resume does not show ${listed(lacking.map((match) => `“${wordingOf(match)}”`))}.`);
  if (kind === 'years') remarks.push(years.length > 0 ? REMARKS.wholeJobs : REMARKS.noYears);
  else if (
    kind !== 'credential' &&
    held.length === 0 &&
    done.every(({ evidence }) => workShowing(work, evidence).length === 0)
  )
    remarks.push(REMARKS.noExample);
  return { sentences, remarks, questions };
}
