import {
  bulletsOf,
  linesOf,
  emptySection,
  updateLine,
  type Line,
  type Resume,
  type Section,
} from '../resume';
import { termMeantBy, type TermKind } from '../vocabulary';
import { inMidSentence } from './keywords/wording';
import { capitalized } from './sentence-edits';

/** A line for the user to approve, once they have said that they have a missing skill. */
export type SkillDraft = { text: string } & (
  { place: 'bullet'; lineId: string } | { place: 'skills' | 'certificates' }
);

/** What joins a skill to a bullet, without repeating a word that the bullet has. */
function linkFor(kind: TermKind | undefined, bullet: string): string {
  if (kind === 'tool' || kind === 'method') return /\busing\b/.test(bullet) ? 'with' : 'using';
  return /\bincluding\b/.test(bullet) ? 'as well as' : 'including';
}

/** Extends the bullet that made the skill likely; without one, lists the skill by itself. */
export function draftSkillLine(resume: Resume, wording: string, lineId?: string): SkillDraft {
  const kind = termMeantBy(wording)?.kind;
  const name = inMidSentence(wording);
  const bullet = bulletsOf(resume).find(({ line }) => line.id === lineId)?.line;
  if (!bullet || kind === 'licence' || kind === 'language')
    return { place: kind === 'licence' ? 'certificates' : 'skills', text: capitalized(name) };
  const [, body = '', stop = ''] = /^(.*?)(\.?)$/s.exec(bullet.text.trim()) ?? [];
  return { place: 'bullet', lineId: bullet.id, text: `${body}, ${linkFor(kind, body)} ${name}${stop}` };
}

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

/** Saves a draft, as the user worded it. */
export function addSkillLine(resume: Resume, draft: SkillDraft): Resume {
  const text = draft.text.trim();
  if (!text) return resume;
  if (draft.place === 'bullet') return updateLine(resume, draft.lineId, { text });
  const kind = draft.place;
  const newId = idMaker(resume);
  const existing = resume.sections.find((section) => section.kind === kind);
  const section = existing ?? emptySection(newId(), kind);
  const line = { id: newId(), text };
  const updated =
    kind === 'skills' ? withSkill(section, line, newId) : { ...section, lines: [...section.lines, line] };
  return {
    ...resume,
    sections: existing
      ? resume.sections.map((other) => (other === existing ? updated : other))
      : [...resume.sections, updated],
  };
}
