// Apart from the rest, so that only code that validates a resume pays for loading Zod.
import * as z from 'zod';
import { LANGUAGE_CODES } from './languages';
import { SECTION_KINDS } from './section-kinds';

/** `yyyy-mm`, `yyyy`, `present`, or null where unknown. Unknown is not present. */
const resumeDateSchema = z
  .string()
  .regex(/^(\d{4}(-(0[1-9]|1[0-2]))?|present)$/)
  .nullable();

/** A bullet, a paragraph, a certificate or a skill: the unit that is quoted, scored and reworded. */
const lineSchema = z.object({
  id: z.string(),
  text: z.string(),
  /** Written as a paragraph, and exported without a bullet mark. */
  prose: z.boolean().optional(),
  /** The user chose "No figure". */
  declinedFigure: z.boolean().optional(),
});

/** A job, project, degree or volunteering post. Text that is not known is empty. */
const entrySchema = z.object({
  id: z.string(),
  title: z.string(),
  /** The employer, school or client. */
  organization: z.string(),
  location: z.string(),
  startDate: resumeDateSchema,
  endDate: resumeDateSchema,
  /** The date as the user wrote it, where that says more: "Summer 2025", "Expected May 2028". It prints so. */
  startWritten: z.string().optional(),
  endWritten: z.string().optional(),
  /** The user's word on whether this is time away from work. Without it, the title decides. */
  careerBreak: z.boolean().optional(),
  bullets: z.array(lineSchema),
});

const skillGroupSchema = z.object({
  id: z.string(),
  /** "Languages" in "Languages: Go, Rust"; empty for a plain list. */
  label: z.string(),
  skills: z.array(lineSchema),
});

/** Any section may hold any of the three lists; they are shown in this order. */
const sectionSchema = z.object({
  id: z.string(),
  kind: z.enum(SECTION_KINDS),
  /** As the user wrote it; empty where the source had none. */
  heading: z.string(),
  lines: z.array(lineSchema),
  skillGroups: z.array(skillGroupSchema),
  entries: z.array(entrySchema),
});

const contactSchema = z.object({
  fullName: z.string(),
  location: z.string(),
  phone: z.string(),
  email: z.string(),
  links: z.array(z.string()),
});

/** Where a yes applies. A line's keeps the text that was asked about, since it vouches for no other. */
const answerPlaceSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('line'), id: z.string(), text: z.string() }),
  z.object({ kind: z.literal('job'), id: z.string() }),
  z.object({ kind: z.literal('skills') }),
]);

const termAnswerSchema = z.object({
  kind: z.literal('term'),
  wording: z.string(),
  yes: z.boolean(),
  place: answerPlaceSchema,
});

const requirementAnswerSchema = z.object({
  kind: z.literal('requirement'),
  key: z.string(),
  question: z.string(),
  yes: z.boolean(),
});

const answerSchema = z.discriminatedUnion('kind', [termAnswerSchema, requirementAnswerSchema]);

/** Ids are unique within a resume, across sections, entries, groups and lines. */
export const resumeSchema = z.object({
  contact: contactSchema,
  headline: z.string(),
  /** English where it is not set. */
  language: z.enum(LANGUAGE_CODES).optional(),
  /** A "Seeking …" line that version 1 added. It never scores and supports no claim. */
  seeking: z.string().optional(),
  sections: z.array(sectionSchema),
  /** Words of a line or an entry that link somewhere, for as long as it holds those words. */
  hyperlinks: z.array(z.object({ id: z.string(), label: z.string(), url: z.string() })).optional(),
  /** What the user has told us, oldest first. It serves every posting, and is never exported or sent. */
  answers: z.array(answerSchema).optional(),
});

export type ResumeDate = z.infer<typeof resumeDateSchema>;
export type Line = z.infer<typeof lineSchema>;
export type Entry = z.infer<typeof entrySchema>;
export type SkillGroup = z.infer<typeof skillGroupSchema>;
export type Section = z.infer<typeof sectionSchema>;
export type Contact = z.infer<typeof contactSchema>;
export type Answer = z.infer<typeof answerSchema>;
export type TermAnswer = z.infer<typeof termAnswerSchema>;
export type Resume = z.infer<typeof resumeSchema>;
