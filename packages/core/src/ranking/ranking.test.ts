import { expect, it } from 'vitest';
import { readPosting } from '../posting';
import { UNCHECKED_LAYOUT } from '../resume';
import { buildResume, meanings } from '../testing';
import { byFit, commonGaps, fitOf } from '.';

const resume = buildResume({
  roles: [
    {
      title: 'Staff Accountant',
      startDate: '2024-01',
      endDate: '2026-12',
      bullets: [
        'Reconciled 14 bank accounts and posted journal entries to the general ledger',
        'Prepared financial statements in Excel and QuickBooks',
      ],
    },
  ],
});
const fitFor = (text: string) =>
  fitOf({ resume, layout: UNCHECKED_LAYOUT, target: readPosting(text), today: '2027-01' }, meanings);
const accounting = (...needs: string[]) =>
  fitFor(`Staff Accountant

Responsibilities
- Post journal entries to the general ledger and prepare financial statements

Requirements
${needs.map((need) => `- ${need}`).join('\n')}`);

const near = accounting('Experience with accounting software', 'Experience with NetSuite');
const further = accounting('Experience with NetSuite', 'Experience with SQL', 'Knowledge of payroll');
const barred = accounting('At least 10 years of accounting experience');
const unrelated = fitFor(`Line Cook

Responsibilities
- Run the grill and the fryer, do food preparation, and keep to food safety rules in a busy kitchen`);

it('puts requirements before the score, and other work last although it requires nothing', () => {
  expect(barred.reach).toBeGreaterThan(further.reach);
  expect(barred.unmet).toEqual([expect.stringContaining('10 years')]);
  expect(unrelated.unmet).toEqual([]);
  expect([unrelated, barred, further, near].sort(byFit)).toEqual([near, further, barred, unrelated]);
});

it('reaches higher only by what the resume already shows', () => {
  expect(near.reach).toBeGreaterThan(near.score);
  expect(unrelated.reach).toBe(unrelated.score);
});

it('names the skills that more than one posting misses', () => {
  expect(commonGaps([near, further, unrelated])).toEqual([{ wording: 'NetSuite', postings: 2, required: 2 }]);
});
