import { expect, it } from 'vitest';
import { parsePages, pagesFromText } from '..';

const sectionOf = (text: string) => parsePages(pagesFromText(`Ilse Maravich\n\n${text}`)).resume.sections[0];

it.each([
  [
    'Associate of Applied Science, Nursing, Fennel Community College, 2016',
    'Associate of Applied Science, Nursing',
  ],
  [
    'Bachelor of Science\nCeramics\nFennel Community College, Reno, NV\n2016',
    'Bachelor of Science, Ceramics',
  ],
  ['BA | Psychology | Fennel Community College | 2016', 'BA, Psychology'],
  ['Bachelor of Arts - Fennel Community College 2016\nMajor: History', 'Bachelor of Arts, History'],
  ['Bachelor of Arts\nFennel Community College, Reno, NV\nMagna Cum Laude\n2016', 'Bachelor of Arts'],
  ['BA | Fennel Community College | Whitby | 2016', 'BA'],
])('keeps a degree with its subject, and no more, in %j', (text, title) => {
  expect(sectionOf(`EDUCATION\n${text}`).entries).toMatchObject([
    { title, organization: 'Fennel Community College' },
  ]);
});

it('keeps skills grouped under labels on lines of their own', () => {
  const { skillGroups } = sectionOf('SKILLS\nStudio\nGlazing, Throwing\nFront of House\nPricing, Displays');
  expect(skillGroups.map(({ label, skills }) => [label, skills.length])).toEqual([
    ['Studio', 2],
    ['Front of House', 2],
  ]);
});
