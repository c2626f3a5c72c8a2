import { screenRewrite } from '../honesty';
import { addTo } from '../lists';
import { isWorkSection, linesOf, sentencesOf, type Entry, type PlacedLine, type Resume } from '../resume';
import { memoize, memoizeLines } from '../text';
import { wordsOf, type VerbForm } from '../vocabulary/wording';
import { keepsWordings } from './keywords/wording';
import { mainTenseOf, type Edit } from './sentence-edits';

/** Only a key term scores. The posting's other terms are extras. */
export type Aim = 'clarity' | 'keyTerm' | 'extraTerm';

/** One sentence of the resume, and what has been made of it so far. */
export interface Draft {
  lineId: string;
  /** Its place in the line. */
  start: number;
  end: number;
  before: string;
  after: string;
  edits: (Omit<Edit, 'text'> & { aim: Aim })[];
  /** The key terms that it was chosen to carry, whether or not a rule could word them. */
  wanted: string[];
  /** Set where the user must confirm a fact first. */
  question?: string;
  /** It tells of a job, project or volunteering. */
  isWork: boolean;
  /** It is not one sentence of a paragraph. */
  isWholeLine: boolean;
  /** The tense for a new verb, where the sentence has none to follow. */
  usualTense: VerbForm;
}

const LONGEST_SENTENCE = 1_000;
const CACHED_EDITS_A_SENTENCE = 20;

/** The tense of a job's bullets, or failing those the one that its dates suggest. */
function usualTenseOf({ bullets, endDate }: Entry): VerbForm {
  const tenses = bullets.map(({ text }) => mainTenseOf(wordsOf(text)));
  const count = (form: VerbForm) => tenses.filter((tense) => tense === form).length;
  const present = count('third') > count('base') ? 'third' : 'base';
  if (endDate === 'present') return count(present) === 0 && count('past') > 1 ? 'past' : present;
  return count(present) > count('past') ? present : 'past';
}

function draftsOfLine({ line, section, entry }: PlacedLine, usualTense: VerbForm): Draft[] {
  const sentences = sentencesOf(line.text);
  return sentences
    .filter(({ text }) => text.length <= LONGEST_SENTENCE)
    .map(({ text, start, end }) => ({
      lineId: line.id,
      start,
      end,
      before: text,
      after: text,
      edits: [],
      wanted: [],
      isWork: !!entry && isWorkSection(section),
      isWholeLine: sentences.length === 1,
      usualTense,
    }));
}

/** Every sentence of the resume, unchanged, in reading order. */
export function draftsOf(resume: Resume): Draft[] {
  const entries = resume.sections.flatMap((section) => section.entries);
  const tenses = new Map<Entry | undefined, VerbForm>(entries.map((entry) => [entry, usualTenseOf(entry)]));
  return linesOf(resume).flatMap((placed) => draftsOfLine(placed, tenses.get(placed.entry) ?? 'past'));
}

// The free check, the preview and the request all plan the same edits, and the check is most of their cost.
const passesCheck = memoizeLines((before) =>
  memoize(
    CACHED_EDITS_A_SENTENCE,
    (after) => screenRewrite({ before, after, elsewhere: [] }).kind === 'supported',
  ),
);

/**
 * Makes the first of the edits that loses none of the posting's wordings and passes the same check as a model's
 * rewrite would. Says whether there was one.
 */
export function tryEdits(draft: Draft, edits: Edit[], aim: Aim, wordings: string[]): boolean {
  const hasAddedPhrase = draft.edits.some(({ addsPhrase }) => addsPhrase);
  const edit = edits.find(
    ({ text, addsPhrase }) =>
      !(addsPhrase && hasAddedPhrase) &&
      keepsWordings(draft.after, text, wordings) &&
      passesCheck(draft.before)(text),
  );
  if (!edit) return false;
  const { text, ...made } = edit;
  draft.after = text;
  draft.edits.push({ ...made, aim });
  return true;
}

export function draftsByLine(drafts: Draft[]): Map<string, Draft[]> {
  const byLine = new Map<string, Draft[]>();
  for (const draft of drafts) addTo(byLine, draft.lineId, draft);
  return byLine;
}
