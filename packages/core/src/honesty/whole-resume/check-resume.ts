import { isStandardHeading, type Resume, type Section } from '../../resume';
import { checkEntry, sourceOfEntry } from './check-entry';
import { checkContact } from './check-names';
import { asNewLine, certificateCheck, checkSentence } from './check-sentence';
import { checkLabel, checkSkill } from './check-skills';
import { checkSummary } from './check-summary';
import type { CheckedLine } from './checked';
import { headOf, indexOriginal, sentencesIn } from './original';

/** Every field of any tool's rewrite, in reading order, judged against the original. `today` is `yyyy-mm`. */
export function checkResume(resume: Resume, rewritten: Resume, today: string): CheckedLine[] {
  const original = indexOriginal(resume, today);
  const checkCertificate = certificateCheck(original);
  const entriesIn = ({ sections }: Resume) => sections.flatMap(({ entries }) => entries);
  const sources = new Map(entriesIn(rewritten).map((entry) => [entry, sourceOfEntry(entry, original)]));
  const matched = new Set(sources.values());
  const unmatched = entriesIn(resume).filter((entry) => !matched.has(entry));

  function checkLine(text: string, { kind }: Section): CheckedLine {
    if (kind === 'summary') return checkSummary(text, original);
    if (kind === 'certificates') return checkCertificate(text);
    return asNewLine(checkSentence(text, original.index, original));
  }

  const checkSection = (section: Section): CheckedLine[] => {
    const holdsCertificates = section.kind === 'certificates';
    return [
      ...checkLabel(section.heading, original),
      ...section.lines
        .flatMap(({ text }) => sentencesIn(text))
        .filter((text) => !isStandardHeading(text))
        .map((text) => checkLine(text, section)),
      ...section.skillGroups.flatMap(({ label, skills }) => [
        ...checkLabel(label, original),
        ...skills.map(({ text }) =>
          holdsCertificates ? checkCertificate(text) : checkSkill(text, original),
        ),
      ]),
      ...section.entries.flatMap((entry) => {
        const lines = checkEntry(entry, sources.get(entry), unmatched, original);
        const certificate = holdsCertificates && headOf(entry) ? checkCertificate(headOf(entry)) : undefined;
        return certificate?.before === null ? [certificate, ...lines.slice(1)] : lines;
      }),
    ];
  };

  return [
    ...checkContact(rewritten.contact, resume.contact, original),
    ...[rewritten.headline, rewritten.seeking ?? '']
      .flatMap(sentencesIn)
      .map((text) => checkSummary(text, original)),
    ...rewritten.sections.flatMap(checkSection),
  ];
}
