import { expect, test } from 'vitest';
import type { ApplicationSummary } from '@/storage/applications';
import { indexApplications } from './search';

const saved = { status: 'done', stage: 'saved', savedAt: 1, note: '', contact: '' };
const search = indexApplications([
  { ...saved, id: 'nurse', title: 'Charge Nurse', company: 'Fernhill Clinic', stage: 'interview' },
  { ...saved, id: 'cook', title: 'Line Cook', company: 'Café Olé', note: 'Ask for Inés (nights)' },
  { ...saved, id: 'driver', title: 'Night Driver', company: 'Fernhill Freight', status: 'failed' },
] as ApplicationSummary[]);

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
  expect(search(query).map(({ id }) => id)).toEqual(ids);
});
