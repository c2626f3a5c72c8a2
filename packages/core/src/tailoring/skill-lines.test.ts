import { describe, expect, it } from 'vitest';
import { addSkillLine, draftSkillLine } from '.';
import { linesOf, resumeSchema } from '../resume';
import { provenMatches } from '../evidence';
import { buildResume } from '../testing';
import { pastJob, targetOf } from './testing/tailor';

describe('"I do have this"', () => {
  const resume = buildResume(pastJob('Kept the general ledger.'));

  it.each([
    ['journal entries', 'role1-b1', 'bullet', 'Kept the general ledger, including journal entries.'],
    ['QuickBooks', 'role1-b1', 'bullet', 'Kept the general ledger, using QuickBooks.'],
    ['payroll', undefined, 'skills', 'Payroll'],
    ['Certified Public Accountant', 'role1-b1', 'certificates', 'Certified Public Accountant'],
  ])('drafts a line for %s that makes it found', (wording, lineId, place, text) => {
    const draft = draftSkillLine(resume, wording, lineId);
    expect(draft).toMatchObject({ place, text });
    const saved = resumeSchema.parse(addSkillLine(resume, draft));
    expect(provenMatches(saved, targetOf([wording]).terms)[0]?.state).toBe('found');
  });

  it('gives each added line an id of its own', () => {
    const saved = ['Payroll', 'Excel'].reduce(
      (current, wording) => addSkillLine(current, draftSkillLine(current, wording)),
      resume,
    );
    expect(new Set(linesOf(saved).map(({ line }) => line.id)).size).toBe(3);
  });
});
