import * as z from 'zod';
import { LANGUAGE_CODES, oneLine } from '../resume';

// The JSON Resume schema, loosened to how people write it, with the extra fields of our own export.

const scalar = z.union([z.string(), z.number()]).nullish();
const text = scalar.transform((value) => oneLine(String(value ?? '')));
const paragraphs = scalar.transform((value) =>
  String(value ?? '')
    .split('\n')
    .map(oneLine)
    .join('\n'),
);

/** One item is taken for a list of one. */
const listOf = <Item extends z.ZodType>(item: Item) =>
  z
    .preprocess(
      (value) => (Array.isArray(value) ? value : value ? [value] : []).filter((one) => one !== null),
      z.array(item),
    )
    .default([]);

const entry = z.object({
  name: text,
  title: text,
  position: text,
  studyType: text,
  area: text,
  company: text,
  organization: text,
  institution: text,
  entity: text,
  issuer: text,
  awarder: text,
  publisher: text,
  location: text,
  url: text,
  date: text,
  releaseDate: text,
  startDate: text,
  endDate: text,
  startAsWritten: text,
  endAsWritten: text,
  careerBreak: z.boolean().nullish(),
  current: z.boolean().nullish(),
  description: paragraphs,
  summary: paragraphs,
  score: text,
  highlights: listOf(text),
  courses: listOf(text),
  keywords: listOf(text),
  roles: listOf(text),
});

const address = z.object({ address: text, city: text, region: text, postalCode: text, countryCode: text });

export const jsonResumeSchema = z.object({
  basics: z
    .object({
      name: text,
      label: text,
      seeking: text,
      email: text,
      emailAsWritten: text,
      phone: text,
      url: text,
      website: text,
      summary: paragraphs,
      location: z.union([address, text]).optional(),
      profiles: listOf(z.object({ network: text, username: text, url: text, asWritten: text })),
    })
    .nullish(),
  meta: z
    .object({
      language: z.enum(LANGUAGE_CODES).optional(),
      sections: listOf(z.object({ kind: text, heading: text })),
    })
    .optional()
    .catch(undefined),
  work: listOf(entry),
  volunteer: listOf(entry),
  education: listOf(entry),
  projects: listOf(entry),
  certificates: listOf(entry),
  awards: listOf(entry),
  publications: listOf(entry),
  skills: listOf(z.union([z.object({ name: text, level: text, keywords: listOf(text) }), text])),
  languages: listOf(z.object({ language: text, fluency: text })),
  interests: listOf(z.object({ name: text, keywords: listOf(text) })),
  references: listOf(z.object({ name: text, reference: text })),
  otherSections: listOf(z.object({ heading: text, lines: listOf(text), entries: listOf(entry) })),
});

export type JsonResume = z.infer<typeof jsonResumeSchema>;
export type JsonEntry = z.infer<typeof entry>;
