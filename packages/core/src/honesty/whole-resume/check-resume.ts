import { isStandardHeading, type Resume, type Section } from '../../resume';
import { atOnce, mapInSteps, stretch, withoutProgress, type Steps } from '../../steps';
import { checkEntry, sourceOfEntry } from './check-entry';
import { checkContact } from './check-names';
import { asNewLine, checkCertificate, checkSentence } from './check-sentence';
import { checkLabel, checkSkill } from './check-skills';
import { checkSummary } from './check-summary';
import type { CheckedLine } from './checked';
import { headOf, indexOriginal, sentencesIn, type Original } from './original';

function checkLine(text: string, { kind }: Section, original: Original): CheckedLine {
  if (kind === 'summary') return checkSummary(text, original);
  if (kind === 'certificates') return checkCertificate(text, original);
  return asNewLine(checkSentence(text, original.index, original));
}

/** All of a section but its entries. */
function* checkLoose(section: Section, original: Original): Steps<CheckedLine[]> {
  const { heading, kind, lines, skillGroups } = section;
  const sentences = lines.flatMap(({ text }) => sentencesIn(text)).filter((text) => !isStandardHeading(text));
  const checkItem = kind === 'certificates' ? checkCertificate : checkSkill;
  const checked = checkLabel(heading, original);
  checked.push(...(yield* mapInSteps(sentences, (text) => checkLine(text, section, original))));
  for (const { label, skills } of skillGroups) {
    checked.push(...checkLabel(label, original));
    checked.push(...(yield* mapInSteps(skills, ({ text }) => checkItem(text, original))));
  }
  return checked;
}

const entriesIn = ({ sections }: Resume) => sections.flatMap(({ entries }) => entries);

/** Every field of any tool's rewrite, in reading order, judged against the original. `today` is `yyyy-mm`. */
export function* checkResumeInSteps(resume: Resume, rewritten: Resume, today: string): Steps<CheckedLine[]> {
  const original = yield* stretch(0, 0.3, indexOriginal(resume, today));
  const entries = entriesIn(rewritten);
  const sources = yield* stretch(
    0.3,
    0.4,
    mapInSteps(entries, (entry) => sourceOfEntry(entry, original)),
  );
  const unmatched = entriesIn(resume).filter((entry) => !sources.includes(entry));

  const checked = checkContact(rewritten.contact, resume.contact, original);
  for (const text of [rewritten.headline, rewritten.seeking ?? ''].flatMap(sentencesIn)) {
    yield;
    checked.push(checkSummary(text, original));
  }
  let at = 0;
  for (const section of rewritten.sections) {
    checked.push(...(yield* withoutProgress(checkLoose(section, original))));
    for (const entry of section.entries) {
      const lines = yield* withoutProgress(checkEntry(entry, sources[at], unmatched, original));
      const head = section.kind === 'certificates' && headOf(entry);
      const certificate = head ? checkCertificate(head, original) : undefined;
      checked.push(...(certificate?.before === null ? [certificate, ...lines.slice(1)] : lines));
      at += 1;
      yield 0.4 + (0.6 * at) / entries.length;
    }
  }
  return checked;
}

export const checkResume = atOnce(checkResumeInSteps);
