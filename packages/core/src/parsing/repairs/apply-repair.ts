import {
  datesTextOf,
  emptySection,
  hasContent,
  mapLineLists,
  sectionKindOf,
  type Destination,
  type Line,
  type Repair,
  type Resume,
} from '../../resume';
import { breaksAWord, joinWrapped } from '../words/line-ends';
import { withoutColon } from '../words/punctuation';
import { makeJob } from './make-job';
import { findEntry, findLine, put, withEntry, withoutLines, withSection, type NewId } from './places';

/** Makes a line the heading of a new section, which takes all that follows it in its own. */
function openSectionAt(resume: Resume, id: string, newId: NewId): Resume {
  const placed = findLine(resume, id);
  if (!placed || placed.group) return resume;
  const { line, section, entry } = placed;
  const heading = withoutColon(line.text);
  const lines = entry?.bullets ?? section.lines;
  const at = lines.indexOf(line);
  const entriesKept = entry ? section.entries.indexOf(entry) + 1 : 0;
  return withSection(withoutLines(resume, lines.slice(at)), section.id, (own) => [
    { ...own, entries: own.entries.slice(0, entriesKept) },
    {
      ...emptySection(newId(), sectionKindOf(heading) ?? 'other', heading),
      lines: lines.slice(at + 1),
      entries: own.entries.slice(entriesKept),
    },
  ]);
}

function splitLine(resume: Resume, id: string, at: number, newId: NewId): Resume {
  const line = findLine(resume, id)?.line;
  if (!line) return resume;
  const first = { ...line, text: line.text.slice(0, at).replace(/[\s•|]+$/, '') };
  const second = { ...line, id: newId(), text: line.text.slice(at).replace(/^[\s•|]+/, '') };
  const isHeading = sectionKindOf(second.text) !== undefined;
  if (!second.text || (!first.text && !isHeading)) return resume;
  const parts = [first, second].filter(({ text }) => text);
  const split = mapLineLists(resume, (lines) => lines.flatMap((each) => (each === line ? parts : each)));
  return isHeading ? openSectionAt(split, second.id, newId) : split;
}

const joinLine = (resume: Resume, id: string): Resume =>
  mapLineLists(resume, (lines) => {
    const at = lines.findIndex((line) => line.id === id);
    const [above, line] = [lines[at - 1], lines[at]];
    if (!above || !line) return lines;
    const text = joinWrapped(above.text, line.text, { breaksWords: breaksAWord(above.text, line.text) });
    return [...lines.slice(0, at - 1), { ...above, text }, ...lines.slice(at + 1)];
  });

/** The entry's head becomes a line, and goes with its bullets to the entry above. */
function joinEntry(resume: Resume, id: string, newId: NewId): Resume {
  const found = findEntry(resume, id);
  if (!found) return joinLine(resume, id);
  const { section, entry, index } = found;
  const dates = datesTextOf(entry, section.kind, resume.language);
  const text = [entry.title, entry.organization, entry.location, dates].filter(Boolean).join(', ');
  const lines: Line[] = text ? [{ id: newId(), text }, ...entry.bullets] : entry.bullets;
  const rest = withEntry(resume, id, () => []);
  const above = section.entries[index - 1];
  return above
    ? withEntry(rest, above.id, (own) => [{ ...own, bullets: [...own.bullets, ...lines] }])
    : withSection(rest, section.id, (own) => [{ ...own, lines: [...own.lines, ...lines] }]);
}

function move(resume: Resume, id: string, to: Destination, newId: NewId): Resume {
  const item = findEntry(resume, id)?.entry ?? findLine(resume, id)?.line;
  if (!item) return resume;
  const rest = 'bullets' in item ? withEntry(resume, id, () => []) : withoutLines(resume, [item]);
  return put(rest, item, to, newId) ?? resume;
}

function keep(resume: Resume, { id, text }: Line, newId: NewId): Resume {
  if (!findLine(resume, id)) return put(resume, { id: newId(), text }, { kind: 'other' }, newId) ?? resume;
  return mapLineLists(resume, (lines) =>
    lines.map((line) => (line.id === id ? { ...line, text: `${line.text} ${text}` } : line)),
  );
}

function repaired(resume: Resume, repair: Repair, newId: NewId): Resume {
  const { id } = repair;
  switch (repair.kind) {
    case 'job':
      return findEntry(resume, id)
        ? move(resume, id, { kind: 'experience' }, newId)
        : makeJob(resume, id, newId);
    case 'split':
      return splitLine(resume, id, repair.at, newId);
    case 'join':
      return joinEntry(resume, id, newId);
    case 'move':
      return repair.to ? move(resume, id, repair.to, newId) : resume;
    case 'keep':
      return keep(resume, repair, newId);
    case 'swap':
      return withEntry(resume, id, (entry) => [
        { ...entry, title: entry.organization, organization: entry.title },
      ]);
  }
}

/** Mends one misreading, and loses no words. A repair that no longer applies changes nothing. */
export function applyRepair(resume: Resume, repair: Repair, newId: NewId): Resume {
  const after = repaired(resume, repair, newId);
  const hadContent = new Set(resume.sections.filter(hasContent).map(({ id }) => id));
  return {
    ...after,
    sections: after.sections.filter((section) => hasContent(section) || !hadContent.has(section.id)),
  };
}
