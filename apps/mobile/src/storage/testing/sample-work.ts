import { UNCHECKED_LAYOUT } from '@honest-resume/core/resume';
import { buildResume } from '@honest-resume/core/testing';
import { DEFAULT_DESIGN } from '@honest-resume/documents/designs';
import { completeApplication, startApplication } from '../applications';
import type { Database } from '../database';
import { createResume } from '../resumes';
import { drafts } from '../schema';
import { writeSetting } from '../settings';
import { keepExport } from '../versions';

export const SAVED_AT = Date.UTC(2027, 0, 5);
export const ORIGINAL_TEXT = 'Łucja Đặng 简历\n• Cared for 12 patients a shift';
export const ORIGINAL_BYTES = Uint8Array.from({ length: 5_000 }, (_, index) => index % 256);
export const CONTENT = buildResume({
  contact: { fullName: 'Łucja Đặng' },
  roles: [{ title: 'Nurse', bullets: ['Cared for 12 patients a shift'] }],
});
const PERIOD = { start: Date.UTC(2027, 0, 1), end: Date.UTC(2027, 1, 1) };

export const addResume = (db: Database, id: string, bytes: Uint8Array = ORIGINAL_BYTES) =>
  createResume(db, {
    id,
    name: `Resume ${id}`,
    content: CONTENT,
    review: null,
    createdAt: SAVED_AT,
    source: {
      id: `source-${id}`,
      kind: 'pdf',
      rawText: ORIGINAL_TEXT,
      readingOrder: [],
      layout: UNCHECKED_LAYOUT,
    },
    files: [{ name: 'resume.pdf', mimeType: 'application/pdf', bytes }],
  });

/** A finished application, which brings the period's count to `used`. */
export async function addApplication(db: Database, id: string, resumeId: string, used: number) {
  const target = { source: 'posting' as const, title: 'Charge Nurse', company: 'Fernhill Clinic', terms: [] };
  const snapshot = { resume: CONTENT, layout: UNCHECKED_LAYOUT, target, today: '2027-01' };
  const application = {
    id,
    resumeId,
    snapshot,
    scoreBefore: 61,
    createdAt: SAVED_AT,
    postingText: `Posting ${id}`,
  };
  await startApplication(db, application);
  await completeApplication(db, application, {
    tailoring: { changes: [], withheld: [], needsNumberIds: [], missingSkills: ['Triage'] },
    charged: true,
    charge: { store: 'local', ...PERIOD, used, chargedAt: SAVED_AT },
  });
}

export const addExport = (db: Database, ownerId: string, resume = CONTENT) =>
  keepExport(db, {
    ownerId,
    createdAt: SAVED_AT,
    file: { name: 'Resume.pdf', format: 'pdf', design: DEFAULT_DESIGN, paper: 'a4' },
    source: resume,
    bytes: ORIGINAL_BYTES,
  });

/** A row in every table: resume `a`, with its original, a draft and application `a1`. */
export async function addSampleWork(db: Database) {
  await addResume(db, 'a');
  await addApplication(db, 'a1', 'a', 1);
  await db.insert(drafts).values({ key: 'posting:a', ownerId: 'a', value: 'Half a posting' });
  await addExport(db, 'a1');
  await writeSetting(db, 'installId', 'id-of-this-install');
}
