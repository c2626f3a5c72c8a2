import type { Target } from '@honest-resume/core/posting';
import type { Clippings } from '@honest-resume/core/recognition';
import type { DateField, LayoutFacts, ParseMark, Resume } from '@honest-resume/core/resume';
import type { Decisions, Letter, Tailoring } from '@honest-resume/core/tailoring';
import type { Design, Format, Paper } from '@honest-resume/documents/designs';
import type { LetterPage, NotesPage } from '@honest-resume/documents/write';
import { sql } from 'drizzle-orm';
import { customType, integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';

// The tables as queries see them. Their constraints and triggers are in migrations.ts. Times are milliseconds.

const json = <T>() => text({ mode: 'json' }).$type<T>();
// Drizzle's own blob needs Node's Buffer.
const bytes = customType<{ data: Uint8Array }>({ dataType: () => 'blob' });

/** When the user last changed each column, so that a restore can keep the later of two values. */
export type ChangeTimes = Partial<Record<string, number>>;

/** What the user imported. The database refuses any change to it. */
export const sources = sqliteTable('sources', {
  id: text().primaryKey(),
  kind: text({ enum: ['pdf', 'word', 'text', 'json', 'photo', 'paste', 'blank'] }).notNull(),
  rawText: text().notNull(),
  readingOrder: json<string[]>().notNull(),
  layout: json<LayoutFacts>().notNull(),
});

export const sourceFiles = sqliteTable('source_files', {
  sourceId: text().notNull(),
  position: integer().notNull(),
  name: text().notNull(),
  mimeType: text().notNull(),
  bytes: bytes().notNull(),
});

/** What Review Parse points out. */
export interface ParseReview {
  /** Those that the user has not yet dealt with. */
  marks: ParseMark[];
  /** Started blank, so there was nothing to read. */
  isBlank?: boolean;
  /** Set after text recognition. */
  clippings?: Clippings;
}

/** Dates as typed that cannot be used yet, by their entry's id. The resume keeps the last good ones. */
export type UnreadDates = Record<string, Partial<Record<DateField, string>> | undefined>;

export const resumes = sqliteTable('resumes', {
  id: text().primaryKey(),
  sourceId: text().notNull(),
  name: text().notNull(),
  content: json<Resume>().notNull(),
  /** Set until the user saves the import in Review Parse. */
  review: json<ParseReview>(),
  unreadDates: json<UnreadDates>().notNull().default({}),
  /** Null follows the headline or the latest role. */
  targetTitle: text(),
  /** More words to keep out of requests. */
  hiddenWords: json<string[]>().notNull(),
  lastScore: integer(),
  createdAt: integer().notNull(),
  updatedAt: integer().notNull(),
  /** A deleted resume can be brought back until the next launch. */
  deletedAt: integer(),
  changedAt: json<ChangeTimes>().notNull().default({}),
});

/** All that an application's scores and export depend on, as it was on the day. */
export interface Snapshot {
  resume: Resume;
  layout: LayoutFacts;
  target: Target;
  today: string;
}

const STAGES = ['saved', 'applied', 'interview', 'offer', 'closed'] as const;

/** The day on which each stage was reached, as `yyyy-mm-dd`. Version 1 kept none. */
export type StageDays = Partial<Record<(typeof STAGES)[number], string>>;

/** One row for each posting, with its latest review. Earlier reviews and exports are `versions`. */
export const applications = sqliteTable('applications', {
  id: text().primaryKey(),
  /** The resume may since have been deleted. */
  resumeId: text().notNull(),
  title: text().notNull(),
  company: text().notNull(),
  /** Where the posting was found, or empty. */
  link: text().notNull().default(''),
  /** An `untailored` posting was saved for free, and nothing has been asked for it. */
  status: text({ enum: ['untailored', 'pending', 'done', 'failed', 'refused', 'cancelled'] }).notNull(),
  stage: text({ enum: STAGES }).notNull(),
  note: text().notNull(),
  scoreBefore: integer().notNull(),
  scoreAfter: integer(),
  createdAt: integer().notNull(),
  /** A saved review is read-only. */
  savedAt: integer(),
  /** False for a result that is free in itself. */
  charged: integer({ mode: 'boolean' }).notNull(),
  /** Why there is no result, in words fit to show. */
  failure: text(),
  contact: text().notNull().default(''),
  stageDays: json<StageDays>().notNull().default({}),
  /** `yyyy-mm-dd`. */
  followUpOn: text(),
  changedAt: json<ChangeTimes>().notNull().default({}),
  /** The user's own words, by the key of what they are about. */
  interviewNotes: json<Partial<Record<string, string>>>().notNull().default({}),
  decisions: json<Decisions>().notNull(),
  postingText: text().notNull(),
  snapshot: json<Snapshot>().notNull(),
  tailoring: json<Tailoring>(),
  /** The snapshot's resume with the figures and skills that the user gave during the review. */
  answered: json<Resume>(),
  letter: json<Letter>(),
});

/** The columns of an application that make up one review. They are kept, replaced and merged together. */
export const REVIEW_COLUMNS = [
  'resumeId',
  'snapshot',
  'tailoring',
  'decisions',
  'answered',
  'scoreBefore',
  'scoreAfter',
  'savedAt',
  'charged',
] as const;
export type KeptReview = Pick<typeof applications.$inferSelect, (typeof REVIEW_COLUMNS)[number]>;

export interface ExportedFile {
  name: string;
  format: Format;
  design: Design;
  paper: Paper;
}

/** An export, or a review or letter that another took the place of. The database refuses any change to it. */
export const versions = sqliteTable('versions', {
  id: text()
    .primaryKey()
    .default(sql`lower(hex(randomblob(16)))`),
  /** An application, or a resume that was exported as it stood. The version goes when its owner does. */
  ownerId: text().notNull(),
  createdAt: integer().notNull(),
  /** Set for an export, with the resume or the other page that it printed, and its bytes. */
  file: json<ExportedFile>(),
  resume: json<Resume>(),
  page: json<LetterPage | NotesPage>(),
  review: json<KeptReview>(),
  letter: json<Letter>(),
  bytes: bytes(),
});

/** One row for each time that a posting was paid for. It outlives its application. */
export const charges = sqliteTable('charges', {
  applicationId: text().notNull(),
  /** By the server's clock. */
  chargedAt: integer().notNull(),
  /** Each store has a count of its own, so free local use never eats into a paid plan. */
  store: text({ enum: ['app-store', 'local'] }).notNull(),
  periodStart: integer().notNull(),
  periodEnd: integer().notNull(),
  /** 1 for the period's first charge. The last row gives the count even when earlier ones were deleted. */
  ordinal: integer().notNull(),
});

/** Text being typed, kept across a reload or a kill. It goes when the resume or application that owns it does. */
export const drafts = sqliteTable('drafts', {
  key: text().primaryKey(),
  ownerId: text(),
  updatedAt: integer().notNull().default(0),
  value: json<unknown>().notNull(),
});

/** Pages chosen in Import Photo and not yet read. */
export const pickedPhotos = sqliteTable('picked_photos', {
  id: text().primaryKey(),
  position: integer().notNull(),
  bytes: bytes().notNull(),
});

export const settings = sqliteTable('settings', {
  key: text().primaryKey(),
  value: json<unknown>().notNull(),
});
