import { answerAbout, matchTermsInSteps, type TermMatch } from '../evidence';
import { addTo, maxBy } from '../lists';
import { judgeRequirementsInSteps } from '../requirements';
import { findFigures, linesOf, sentencesOf } from '../resume';
import { atOnce, mapInSteps, stretch, withoutProgress, type Steps } from '../steps';
import { capitalized, inMidSentence, jobOf, listed, type Background } from '../tailoring';
import { hasCapital, readLine } from '../text';
import { areLookAlikes, lookUp, type Term } from '../vocabulary';
import { figurePrompt, storyPrompts } from './prompts';
import { toolsIn, toolsSentence } from './tools';
import { bestFirst, isProven, nameOf, told, workIn, workShowing, type Work } from './work';

/** One thing to be ready for. */
export interface Point {
  /** The user's own note on it is kept under this. */
  title: string;
  /** The resume's own words, and the job that they are from. */
  line?: string;
  job?: string;
  /** What the resume does not show. */
  lack?: string;
  /** Something true to say, in the first person. */
  say?: string;
  prompts: string[];
}

export type InterviewNotes = Record<'stories' | 'figures' | 'gaps', Point[]>;

const MOST_STORIES = 5;
const MOST_GAPS = 4;
const MOST_NAMES = 3;
const ANSWERS_DUTY = 0.5;
const STRONG = 0.6;
const NEAR_GAP = 0.33;
/** In characters. Anything longer is a list. */
const LONGEST_DUTY = 140;
const LONGEST_STORY = 260;

/** Nobody is interviewed about "food". */
function isTelling({
  term: {
    wordings: [wording = ''],
  },
}: TermMatch): boolean {
  const term = lookUp(wording);
  return (
    wording.includes(' ') ||
    (term ? !term.commonplace || term.kind === 'language' : hasCapital(inMidSentence(wording)))
  );
}

const withoutRepeats = (names: string[]): string[] =>
  names.filter((name) => !names.some((other) => other !== name && other.includes(` ${name}`)));

const storyOf = (title: string, work: Work, turn: number): Point => ({
  title: capitalized(title),
  line: work.text,
  job: jobOf(work.entry),
  prompts: storyPrompts(work.text, turn),
});

/** The posting's skills that a line proves, then the duties that a line answers. No line is used twice. */
function storiesFor(proven: TermMatch[], all: Work[], background: Background): Point[] {
  const { target, meanings } = background;
  const work = all.filter(({ text }) => text.length <= LONGEST_STORY);
  const names = new Map<Work, string[]>();
  for (const match of proven) {
    const [best] = workShowing(all, match.evidence).filter((one) => work.includes(one));
    if (best) addTo(names, best, nameOf(match));
  }
  const topics = [...names].map(([line, shown]) => ({
    line,
    title: listed(withoutRepeats(shown).slice(0, MOST_NAMES)),
  }));
  for (const { text, kind } of target.needs ?? []) {
    if (topics.length >= MOST_STORIES) break;
    if (kind !== 'duty' || text.length > LONGEST_DUTY || !readLine(text).opening) continue;
    const likeness = (one: Work) => meanings.similarity(one.text, text);
    const line = maxBy(work, likeness);
    if (
      line &&
      likeness(line) >= ANSWERS_DUTY &&
      line.telling() &&
      !topics.some((topic) => topic.line === line)
    )
      topics.push({ line, title: text.replace(/[.;]$/, '') });
  }
  const strongest = bestFirst(work).find(
    (line) =>
      (line.worth >= STRONG || topics.length === 0) &&
      line.telling() &&
      !topics.some((topic) => topic.line === line),
  );
  if (strongest && topics.length < MOST_STORIES)
    topics.push({ line: strongest, title: 'Your own strong work' });
  return topics.slice(0, MOST_STORIES).map(({ title, line }, turn) => storyOf(title, line, turn));
}

function withoutStory(proven: TermMatch[], work: Work[]): Point[] {
  const names = proven
    .filter(
      ({ evidence }) =>
        workShowing(work, evidence).length === 0 && evidence.every(({ at }) => at !== 'title'),
    )
    .map(nameOf)
    .filter((name) => lookUp(name)?.kind !== 'licence');
  const prompts = [`Have one example ready for ${listed(names.slice(0, 2 * MOST_NAMES))}.`];
  return names.length > 0 ? [{ title: 'Skills that you list, but no job shows', prompts }] : [];
}

/** Money and percentages first, since those are asked about most. */
function figuresIn({ resume }: Background, work: Work[]): Point[] {
  const summary = linesOf(resume).flatMap(({ line, section }) =>
    section.kind === 'summary' ? sentencesOf(line.text) : [],
  );
  // A summary often repeats a line in another tense.
  const afterVerb = (text: string) => text.slice(text.indexOf(' ')).replace(/\.$/, '');
  const said = new Set(work.map(({ text }) => afterVerb(text)));
  const added = summary.filter(({ text }) => !said.has(afterVerb(text)));
  const texts = new Set([...work, ...added].map(({ text }) => text));
  const points = [...texts].flatMap((text) => {
    const figures = findFigures(text);
    const main = figures.find(({ unit }) => unit === 'percent' || unit === 'currency');
    const first = main ?? figures[0];
    return first ? { isMain: !!main, point: { title: text, prompts: [figurePrompt(text, first)] } } : [];
  });
  return points.sort((a, b) => Number(b.isMain) - Number(a.isMain)).map(({ point }) => point);
}

/** Two products for the same job, such as Epic and Cerner. */
const areRivals = (a: Term, b: Term): boolean =>
  a !== b &&
  a.kind === 'tool' &&
  b.kind === 'tool' &&
  !areLookAlikes(a, b) &&
  !!a.isA?.some((name) => b.isA?.includes(name));

function nearestTo({ term, evidence }: TermMatch, work: Work[], { resume, meanings }: Background) {
  const wanted = term.wordings.flatMap((wording) => lookUp(wording) ?? []);
  const rivals = toolsIn(resume).filter(([held]) => wanted.some((one) => areRivals(one, held)));
  if (rivals.length > 0) return toolsSentence(rivals, MOST_NAMES)[0]?.text;
  // Nothing that a person has done is nearly a license or a language.
  if (wanted.some(({ kind }) => kind === 'licence' || kind === 'language')) return undefined;
  const likeness = ({ text }: Work) => meanings.similarity(text, term.wordings.join(' '));
  const nearest =
    workShowing(work, evidence)[0] ??
    maxBy(
      work.filter((one) => likeness(one) >= NEAR_GAP),
      likeness,
    );
  return nearest && told(nearest);
}

/** A resume's silence is not a no, so nothing is denied for the user unless they have said so. */
function* gapsFor(unproven: TermMatch[], work: Work[], background: Background): Steps<Point[]> {
  const { resume, target, today } = background;
  const unmet = (yield* withoutProgress(judgeRequirementsInSteps(resume, target, today))).filter(
    ({ kind, verdict }) => verdict === 'notMet' || (verdict === 'ask' && kind !== 'other'),
  );
  const hard = unmet.map(({ name, evidence, verdict, kind }): Point => ({
    title: name,
    lack: evidence,
    prompts: [
      verdict === 'ask'
        ? 'Expect to be asked whether you meet this.'
        : kind === 'years'
          ? 'Give your real years, then the hardest thing you handled in them.'
          : 'Say so plainly, with any step that you have taken toward it.',
    ],
  }));
  const said = new Set<string>();
  const lacking = unproven
    .filter(
      ({ term }) =>
        !unmet.some(
          ({ quote, kind }) => kind !== 'years' && term.wordings.some((wording) => quote.includes(wording)),
        ),
    )
    .slice(0, MOST_GAPS);
  const skills = yield* mapInSteps(lacking, (match): Point => {
    const nearest = nearestTo(match, work, background);
    const say = nearest && !said.has(nearest) && said.add(nearest) ? nearest : undefined;
    const isDenied = match.term.wordings.some((wording) => answerAbout(resume, wording)?.yes === false);
    return {
      title: capitalized(nameOf(match)),
      lack: isDenied
        ? 'You answered no.'
        : `Your resume does not ${match.state === 'question' ? 'plainly ' : ''}show this.`,
      say,
      prompts: say
        ? []
        : [`${isDenied ? 'Say' : 'If you have done it, say where. If not, say'} how you would learn it.`],
    };
  });
  const open = hard.filter((_, at) => unmet[at]?.verdict === 'ask');
  return [...hard.filter((point) => !open.includes(point)), ...skills, ...open];
}

/** What to talk about, what to be ready to explain, and what to say of each gap. */
export function* interviewNotesInSteps(background: Background): Steps<InterviewNotes> {
  const { resume, target, meanings } = background;
  const matches = yield* stretch(0, 0.6, matchTermsInSteps(resume, target.terms, meanings));
  const work = yield* stretch(0.6, 0.9, workIn(background));
  const proven = matches.filter((match) => isProven(match) && isTelling(match));
  const unproven = matches.filter((match) => !isProven(match) && isTelling(match));
  const stories = [...storiesFor(proven, work, background), ...withoutStory(proven, work)];
  yield;
  const gaps = yield* stretch(0.9, 1, gapsFor(unproven, work, background));
  return { stories, figures: figuresIn(background, work), gaps };
}

export const interviewNotesFor = atOnce(interviewNotesInSteps);
