import {
  emptySection,
  linesOf,
  mapLineLists,
  oneLine,
  type Line,
  type Resume,
  type Section,
} from '../resume';
import { hasCapital, phraseKey } from '../text';
import { termMeantBy } from '../vocabulary';
import { setAnswer } from './answers';

/** "I do have this": a term, and either a new line for the job where it was used, or no place in particular. */
export interface Claim {
  wording: string;
  job?: { id: string; text: string };
}

/** Where a term that belongs to no one job is listed. */
export const listFor = (wording: string): 'skills' | 'certificates' =>
  termMeantBy(wording)?.kind === 'licence' || /\b(licen[sc]e|certifi)/i.test(wording)
    ? 'certificates'
    : 'skills';

/** A start for the job's new line. Of anything but a product, only the user can say what they did. */
export const draftFor = (wording: string): string =>
  termMeantBy(wording)?.kind === 'tool' && hasCapital(wording) ? `Used ${wording}` : '';

const holds = (lines: Line[], text: string): boolean =>
  lines.some((line) => phraseKey(line.text) === phraseKey(text));

function idMaker(resume: Resume): () => string {
  const taken = new Set([
    ...linesOf(resume).map(({ line }) => line.id),
    ...resume.sections.flatMap((section) =>
      [section, ...section.skillGroups, ...section.entries].map(({ id }) => id),
    ),
  ]);
  let count = 0;
  return () => {
    do count += 1;
    while (taken.has(`added-${count}`));
    return `added-${count}`;
  };
}

/** A labeled group is left alone: forklifts do not belong under "Languages". */
function withSkill(section: Section, line: Line, newId: () => string): Section {
  const plain = section.skillGroups.findLast(({ label }) => !label);
  const skillGroups = plain
    ? section.skillGroups.map((group) =>
        group === plain ? { ...group, skills: [...group.skills, line] } : group,
      )
    : [...section.skillGroups, { id: newId(), label: '', skills: [line] }];
  return { ...section, skillGroups };
}

function withListed(resume: Resume, wording: string): Resume {
  const listed = linesOf(resume).flatMap(({ line, entry }) => (entry ? [] : line));
  if (holds(listed, wording)) return resume;
  const [kind, newId] = [listFor(wording), idMaker(resume)];
  const existing = resume.sections.find((section) => section.kind === kind);
  const section = existing ?? emptySection(newId(), kind, '');
  // "iOS" keeps its own case.
  const line = { id: newId(), text: wording.replace(/^[a-z](?![A-Z])/, (letter) => letter.toUpperCase()) };
  const updated =
    kind === 'skills' ? withSkill(section, line, newId) : { ...section, lines: [...section.lines, line] };
  return {
    ...resume,
    sections: existing
      ? resume.sections.map((other) => (other === existing ? updated : other))
      : [...resume.sections, updated],
  };
}

/** Adds what the user claims, and remembers their yes. It only ever adds, and never the same thing twice. */
export function withClaim(resume: Resume, { wording, job }: Claim): Resume {
  const text = oneLine(job?.text ?? '');
  const isJob = resume.sections.some(({ entries }) => entries.some(({ id }) => id === job?.id));
  const answer = { kind: 'term', wording, yes: true } as const;
  if (!job || !text || !isJob)
    return setAnswer(withListed(resume, wording), { ...answer, place: { kind: 'skills' } });
  const line = { id: idMaker(resume)(), text };
  const added = mapLineLists(resume, (lines, ownerId) =>
    ownerId === job.id && !holds(lines, text) ? [...lines, line] : lines,
  );
  return setAnswer(added, { ...answer, place: { kind: 'job', id: job.id } });
}
