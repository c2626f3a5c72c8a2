import { certainlyShows, type Evidence } from '../../evidence';
import { checkRewrite, type Verdict } from '../../honesty';
import { isWorkSection, type PlacedLine } from '../../resume';
import type { Change } from '../tailoring-types';
import { mendSpelling, mendTyping, trimPadding } from './mend';
import { dropSubject, leadWithVerb, opensWithDuty } from './openings';
import type { Rewording } from './sentence-edits';
import { voiceOf, type Voice } from './tense';
import { writeIn } from './write-in';

/** A line that stays, and what rules have made of it so far. */
export interface Draft {
  lineId: string;
  /** The line, and then any that were merged into it. */
  sources: string[];
  mergedIds: string[];
  text: string;
  /** The text before any term was worked in, which is what a model starts from. */
  plain: string;
  /** What was done, in sentences for the user. */
  notes: string[];
  /** The posting's wordings that it was chosen to carry, whether or not a rule could fit them in. */
  wanted: string[];
  /** The wordings that it has in the posting's own words. No edit may lose one. */
  found: string[];
  /** Set where it tells of a job, project or volunteering. */
  voice: Voice | undefined;
}

/** Far beyond any sentence, and slow to check. */
const LONGEST_LINE = 1_000;

export const hasWording = (text: string, wording: string): boolean =>
  certainlyShows(text, wording)?.how === 'literal';

export const keepsWordings = ({ text, found, wanted }: Draft, rewrite: string): boolean =>
  [...found, ...wanted].every((wording) => !hasWording(text, wording) || hasWording(rewrite, wording));

/** Makes an edit if the check, the same that a model's rewrite gets, gives one of these verdicts. Says whether it did. */
function attempt(draft: Draft, edit: Rewording | undefined, passing: Verdict['kind'][]): boolean {
  if (!edit || edit.text.length > LONGEST_LINE || !keepsWordings(draft, edit.text)) return false;
  const { kind } = checkRewrite({ sources: draft.sources, after: edit.text, confirmed: draft.wanted });
  if (!passing.includes(kind)) return false;
  draft.text = edit.text;
  draft.notes.push(edit.does);
  return true;
}

/** Mends a line, and tightens it if it tells of work. `usual` is the voice of its job. */
export function draftOf({ line, section, entry }: PlacedLine, usual: Voice, found: string[] = []): Draft {
  const isWork = !!entry && isWorkSection(section);
  const { id: lineId, text } = line;
  // A duty of a job that goes on is not over, however the job's results are told.
  const voice = usual === 'past' && entry?.endDate === 'present' && opensWithDuty(text) ? 'base' : usual;
  const draft: Draft = {
    lineId,
    text,
    plain: text,
    sources: [text],
    mergedIds: [],
    notes: [],
    wanted: [],
    found,
    voice: undefined,
  };
  const rules = [mendSpelling, ...(isWork ? [mendTyping, dropSubject, leadWithVerb, trimPadding] : [])];
  if (text.length <= LONGEST_LINE)
    for (const rule of rules) attempt(draft, rule(draft.text, voice), ['supported']);
  return { ...draft, plain: draft.text, voice: isWork ? (voiceOf(draft.text) ?? voice) : undefined };
}

/** Works a term into a draft, and says whether it fitted. */
export function addTerm(draft: Draft, evidence: Evidence): boolean {
  draft.wanted.push(evidence.wording);
  // Its only new words are the term's, which the line certainly shows or the user has vouched for.
  const fits = attempt(draft, writeIn(draft.text, evidence), ['supported', 'reworded']);
  if (!fits) draft.wanted.pop();
  return fits;
}

export const termsWonBy = ({ wanted }: Draft, text: string): string[] =>
  wanted.filter((wording) => hasWording(text, wording));

export function rewordingOf(draft: Draft, after = draft.text): Change {
  const { lineId, sources, mergedIds, notes } = draft;
  return {
    id: `reword:${lineId}`,
    kind: 'reword',
    lineId,
    ...(mergedIds.length > 0 && { mergedIds }),
    reason: termsWonBy(draft, after).length > 0 ? 'keyword' : 'clarity',
    explanation: notes.join(' '),
    before: sources.join('\n'),
    after,
  };
}
