import { finish } from '@honest-resume/core/steps';
import { expect, test } from 'vitest';
import type { ApplicationSummary } from '@/storage/applications';
import { indexInSteps, search } from './search';

const saved = { status: 'done', stage: 'saved', savedAt: 1, note: '', contact: '' };
const rows = [
  { ...saved, id: 'nurse', title: 'Charge Nurse', company: 'Fernhill Clinic', stage: 'interview' },
  { ...saved, id: 'cook', title: 'Line Cook', company: 'Café Olé', note: 'Ask for Inés (nights)' },
  { ...saved, id: 'driver', title: 'Night Driver', company: 'Fernhill Freight', status: 'failed' },
] as ApplicationSummary[];

test.each([
  ['  ', ['nurse', 'cook', 'driver']],
  ['FERN', ['nurse', 'driver']],
  ['fernhill night', ['driver']],
  ['cafe ines', ['cook']],
  ['(nights', ['cook']],
  ['interview', ['nurse']],
  ['failed', ['driver']],
  ['welder', []],
])('"%s" finds %j', (query, ids) => {
  for (const indexed of [rows, rows.slice(1), []])
    expect(search(rows, query, finish(indexInSteps(indexed))).map(({ id }) => id)).toEqual(ids);
});
