import type { Evidence, TermMatch } from '../evidence';
import { counted } from '../lists';
import type { KeyTerm, Target } from '../posting';
import type { Entry } from '../resume';
import {
  atEntry,
  dealPoints,
  PART_WEIGHTS,
  shareOf,
  type Loss,
  type PartResult,
  type Step,
  type Where,
} from './parts';

const nameOf = ({ wordings }: KeyTerm) => wordings.map((wording) => `“${wording}”`).join(' or ');
const inState = (matches: TermMatch[], state: TermMatch['state']) =>
  matches.filter((match) => match.state === state);

/** The points that `more` further terms would win. */
function gainFrom(matches: TermMatch[], more: number): number {
  const found = inState(matches, 'found').length;
  return shareOf('keyword', found + more, matches.length) - shareOf('keyword', found, matches.length);
}

function whereShown({ at, id, text }: Evidence): Where | undefined {
  if (at === 'line' || at === 'headline') return { place: { kind: 'line', id }, quote: text };
  if (at === 'title' || at === 'job') return { place: { kind: 'entry', id }, quote: text };
  return at === 'heading' ? { place: { kind: 'heading', id }, quote: text } : undefined;
}

function explain(
  target: Target,
  { term, evidence: [shown] }: TermMatch,
  where: Where,
): Pick<Loss, 'message' | 'remedy'> {
  const asked =
    target.source === 'title'
      ? `Postings for this title usually ask for ${nameOf(term)}`
      : `The posting ${term.required ? 'requires' : 'asks for'} ${nameOf(term)}`;
  if (!shown) {
    return {
      message: `${asked}, which is not in your resume.`,
      remedy:
        target.source === 'title'
          ? 'Add it only if true.'
          : "Add it only if true. If it isn't, don't claim it.",
    };
  }
  if (shown.certainty === 'probable') {
    return {
      message: `${asked}. Your resume may show it, but not in those words.`,
      remedy: `If it is true of you, add “${shown.wording}”. Recruiters search for exact words.`,
    };
  }
  if (shown.certainty === 'confirmed') {
    return {
      message: `${asked}. You told us that you have it, but your resume does not say so yet.`,
      remedy: `Add “${shown.wording}”. Recruiters search for exact words.`,
    };
  }
  return {
    message: `${asked}. You say it differently: “${shown.text.slice(shown.start, shown.end)}”.`,
    remedy:
      where.place.kind === 'entry'
        ? `Keep the title, and use “${shown.wording}” in a bullet. Recruiters search for exact words.`
        : shown.how === 'narrower'
          ? `Keep that, and add “${shown.wording}” beside it. Recruiters search for exact words.`
          : `Use “${shown.wording}” here. Recruiters search for exact words.`,
  };
}

function editsNote({ edits }: Target): string[] {
  const changes = [
    ...(edits?.dismissedIds.length ? [`dismissed ${counted(edits.dismissedIds.length, 'term')}`] : []),
    ...(edits?.added.length ? [`added ${counted(edits.added.length, 'term')}`] : []),
  ];
  return changes.length > 0 ? [`You ${changes.join(' and ')}.`] : [];
}

function noteOn(target: Target, matches: TermMatch[]): string {
  const tally = (some: TermMatch[]) => `${inState(some, 'found').length} of ${some.length}`;
  const required = matches.filter(({ term }) => term.required);
  const sentences =
    target.source === 'title'
      ? [`${tally(matches)} terms usual for this title found. Add others only if true.`]
      : [
          `${tally(matches)} key terms found.`,
          ...(required.length > 0 ? [`Required terms: ${tally(required)}.`] : []),
        ];
  return [...sentences, ...editsNote(target)].join(' ');
}

/** With nothing to look for, the points are withheld, and the words say that the resume is not at fault. */
function withNoTerms(target: Target, latest: Entry | undefined): PartResult {
  const [reason, remedy] =
    target.source === 'posting'
      ? ['no key terms are left to look for', 'Add a term that the posting asks for.']
      : target.title.trim()
        ? [
            `we have no list of usual terms for “${target.title}”`,
            'Check against a posting, which is free, or try a more common name for the job.',
          ]
        : [
            'there is no target title or posting yet',
            'Enter the job title that you are aiming for, or check against a posting.',
          ];
  const message = `Not measured: ${reason}. This says nothing about your resume.`;
  const points = PART_WEIGHTS.keyword;
  const where = atEntry(latest);
  return {
    note: [message, ...editsNote(target)].join(' '),
    losses: [{ points, ...where, message, remedy }],
    steps: [{ points, upTo: true, place: where.place, message: remedy }],
  };
}

function stepsFor(unmet: TermMatch[], matches: TermMatch[], whereOf: (match: TermMatch) => Where): Step[] {
  const reworded = inState(unmet, 'saidDifferently');
  const [first] = reworded;
  const [missing] = [...inState(unmet, 'question'), ...inState(unmet, 'missing')];
  const steps: Step[] = [];
  if (first?.evidence[0]) {
    const others = reworded.length > 1 ? ` and ${counted(reworded.length - 1, 'other term')}` : '';
    steps.push({
      points: gainFrom(matches, reworded.length),
      place: whereOf(first).place,
      message: `Use the exact words for “${first.evidence[0].wording}”${others} that you already show.`,
    });
  }
  // One term only: a step must never make claiming a list of absent skills look like the way up.
  if (missing) {
    steps.push({
      points: gainFrom(matches, 1),
      place: whereOf(missing).place,
      message: `Add ${nameOf(missing.term)}, only if it is true of you.`,
    });
  }
  return steps;
}

/** The share of the terms that the resume has in the target's own words. */
export function keywordPart(
  target: Target,
  matches: TermMatch[],
  latest: Entry[],
  nearest: (term: KeyTerm) => Where,
): PartResult {
  if (matches.length === 0) return withNoTerms(target, latest[0]);
  const unmet = matches
    .filter(({ state }) => state !== 'found')
    .sort((a, b) => Number(b.term.required) - Number(a.term.required));
  const lost = PART_WEIGHTS.keyword - shareOf('keyword', matches.length - unmet.length, matches.length);
  const whereOf = ({ term, evidence: [shown] }: TermMatch) => (shown && whereShown(shown)) ?? nearest(term);
  const losses = dealPoints(lost, unmet).map(({ item, points }) => {
    const where = whereOf(item);
    return { points, ...where, ...explain(target, item, where) };
  });
  return { note: noteOn(target, matches), losses, steps: stepsFor(unmet, matches, whereOf) };
}
