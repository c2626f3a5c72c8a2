import { buildResume, meanings } from '@honest-resume/core/testing';
import { QueryClient } from '@tanstack/react-query';
import { expect, it, vi } from 'vitest';
import * as code from '@/on-demand/engine';
import { readApplication, savePosting, writeApplication } from '@/storage/applications';
import { readResume, writeResume } from '@/storage/resumes';
import { addResume } from '@/storage/testing/sample-work';
import { openTestDatabase } from '@/storage/testing/test-database';
import { applicationFor } from '../tailor/snapshot';
import { rankSaved } from './rank-saved';

const POSTINGS = {
  cook: 'Line Cook\n\nRequirements:\n- Experience with food preparation, the grill and food safety in a busy restaurant kitchen',
  nurse:
    'Nurse\n\nRequirements:\n- Experience with patient care, triage and wound care on a busy ward of a teaching hospital',
  applied:
    'Welder\n\nRequirements:\n- Experience with MIG welding and TIG welding from blueprints in a fabrication shop',
};

it('names each posting’s best resume, and works out again only what has changed', async () => {
  const { db } = await openTestDatabase();
  const engine = { ...code, meanings, fitOfInSteps: vi.fn(code.fitOfInSteps) };
  await addResume(db, 'nursing');
  await addResume(db, 'cooking');
  const content = buildResume({
    roles: [{ title: 'Cook', bullets: ['Ran the grill for 200 meals a night'] }],
  });
  const saved = { ...(await readResume(db, 'cooking'))!, content };
  await writeResume(db, saved);
  for (const [id, postingText] of Object.entries(POSTINGS)) {
    const target = engine.readPosting(postingText);
    await savePosting(db, { ...(await applicationFor(engine, { saved, postingText, target })), id });
  }
  await writeApplication(db, { ...(await readApplication(db, 'applied'))!, stage: 'applied' });
  const ranking = { engine, cache: new QueryClient() };

  const { ranked } = await rankSaved(db, ranking);
  expect(Object.fromEntries(ranked.map(({ posting, resume }) => [posting.id, resume.id]))).toEqual({
    cook: 'cooking',
    nurse: 'nursing',
  });
  expect(engine.fitOfInSteps).toHaveBeenCalledTimes(4);

  await writeResume(db, { ...saved, updatedAt: saved.updatedAt + 1 });
  await rankSaved(db, ranking);
  expect(engine.fitOfInSteps).toHaveBeenCalledTimes(6);
});
