import { expect, it } from 'vitest';
import { emptySection, entriesOf, type Entry, type Repair, type Resume } from '../../resume';
import { applyRepair } from './apply-repair';

const job = (id: string, title: string, organization: string, texts: string[]): Entry => ({
  id,
  title,
  organization,
  location: '',
  startDate: null,
  endDate: null,
  bullets: texts.map((text, i) => ({ id: `${id}${i}`, text })),
});

function repair(entries: Entry[], how: Repair): Resume {
  let count = 0;
  const contact = { fullName: '', location: '', phone: '', email: '', links: [] };
  const sections = [{ ...emptySection('jobs', 'experience'), entries }];
  return applyRepair({ contact, headline: '', sections }, how, () => `new-${++count}`);
}

const jobsOf = (resume: Resume) =>
  entriesOf(resume, 'experience').map(({ title, organization, startDate, bullets }) =>
    [title, organization, startDate, ...bullets.map(({ text }) => text)].filter(Boolean).join(' | '),
  );

it.each(['a1', 'a2', 'a3'])('makes a job of a head that was read as bullets, from %s', (id) => {
  const lines = ['Ran the grill', 'Baker', 'Crumb Bakery', '2015 - 2018', 'Baked bread for the town'];
  expect(jobsOf(repair([job('a', 'Cook', 'Fennel', lines)], { kind: 'job', id }))).toEqual([
    'Cook | Fennel | Ran the grill',
    'Baker | Crumb Bakery | 2015 | Baked bread for the town',
  ]);
});

it('splits a line, and joins it again', () => {
  const split = repair([job('a', 'Cook', '', ['Ran the grill Trained cooks'])], {
    kind: 'split',
    id: 'a0',
    at: 14,
  });
  expect(jobsOf(split)).toEqual(['Cook | Ran the grill | Trained cooks']);
  expect(jobsOf(applyRepair(split, { kind: 'join', id: 'new-1' }, () => ''))).toEqual([
    'Cook | Ran the grill Trained cooks',
  ]);
});

it('opens a section at a heading that a bullet swallowed', () => {
  const entries = [
    job('a', 'Cook', '', ['Ran the grill EDUCATION']),
    job('b', 'Diploma', 'Ashby College', []),
  ];
  const resume = repair(entries, { kind: 'split', id: 'a0', at: 14 });
  expect(jobsOf(resume)).toEqual(['Cook | Ran the grill']);
  expect(entriesOf(resume, 'education')).toEqual([entries[1]]);
});

it('gives a false job back to the one above', () => {
  const entries = [job('a', 'Cook', '', []), job('b', 'Menu Project', '', ['Wrote the menu'])];
  expect(jobsOf(repair(entries, { kind: 'join', id: 'b' }))).toEqual([
    'Cook | Menu Project | Wrote the menu',
  ]);
});

it('moves a line to a section that it makes, and loses nothing to a place that is gone', () => {
  const entries = [job('a', 'Cook', '', ['Knife work'])];
  const [, skills] = repair(entries, { kind: 'move', id: 'a0', to: { kind: 'skills' } }).sections;
  expect(skills).toMatchObject({ heading: 'Skills', skillGroups: [{ skills: [{ text: 'Knife work' }] }] });
  expect(jobsOf(repair(entries, { kind: 'move', id: 'a0', to: { id: 'gone' } }))).toEqual([
    'Cook | Knife work',
  ]);
});

it('swaps a title and its employer', () =>
  expect(jobsOf(repair([job('a', 'Fennel', 'Cook', [])], { kind: 'swap', id: 'a' }))).toEqual([
    'Cook | Fennel',
  ]));
