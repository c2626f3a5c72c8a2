import { HEADLINE_ID, mapLineLists, type Resume } from '../resume';
import { atOnce, stretch, type Steps } from '../steps';
import { mixedTenses, unfinishedLines } from './bullets';
import { contactSlips } from './contact';
import { factSlips } from './facts';
import type { Correction, Slip } from './slip';
import type { Dictionary } from './spelling';
import { wordSlips } from './words';

/** The last look before a resume is sent, gravest first. It is no part of the score. `today` is `yyyy-mm`. */
export function* proofreadInSteps(resume: Resume, rareWords: Dictionary, today: string): Steps<Slip[]> {
  const isEnglish = (resume.language ?? 'en') === 'en';
  return [
    ...contactSlips(resume.contact),
    ...(isEnglish ? yield* stretch(0, 0.4, wordSlips(resume, rareWords)) : []),
    ...(yield* stretch(0.4, 0.7, factSlips(resume))),
    ...unfinishedLines(resume),
    ...(isEnglish ? yield* stretch(0.7, 1, mixedTenses(resume, today)) : []),
  ];
}

export const proofread = atOnce(proofreadInSteps);

export function withCorrections(resume: Resume, corrections: readonly Correction[]): Resume {
  const texts = new Map(corrections.map(({ placeId, text }) => [placeId, text]));
  const { contact, headline, sections } = resume;
  const headed: Resume = {
    ...resume,
    contact: {
      ...contact,
      fullName: texts.get('fullName') ?? contact.fullName,
      email: texts.get('email') ?? contact.email,
    },
    headline: texts.get(HEADLINE_ID) ?? headline,
    sections: sections.map((section) => ({
      ...section,
      entries: section.entries.map((entry) => ({ ...entry, title: texts.get(entry.id) ?? entry.title })),
    })),
  };
  return mapLineLists(headed, (lines) =>
    lines.flatMap((line) =>
      texts.get(line.id) === '' ? [] : { ...line, text: texts.get(line.id) ?? line.text },
    ),
  );
}
