import { expect, it } from 'vitest';
import { isStandardHeading, sectionKindOf } from './headings';
import { STANDARD_HEADINGS } from './resume';
import { SECTION_KINDS } from './section-kinds';

it.each([
  ...SECTION_KINDS.map((kind) => [STANDARD_HEADINGS[kind], kind]),
  ['WORK HISTORY:', 'experience'],
  ['Nursing Experience', 'experience'],
  ['Teaching & Research Experience', 'experience'],
  ['Experience (continued)', 'experience'],
  ['Military Service', 'experience'],
  ['Academic Appointments', 'experience'],
  ['Career Summary', 'summary'],
  ['About Me', 'summary'],
  ['Volunteer Experience', 'volunteering'],
  ['Project Experience', 'projects'],
  ['Education and Training', 'education'],
  ['Academic Background', 'education'],
  ['Licenses & Certifications', 'certificates'],
  ['Highlights', 'skills'],
  ['Core Competencies', 'skills'],
  ['Accomplishments', 'other'],
  ['Professional Affiliations', 'other'],
  ['Professional Service', 'other'],
])('%j is a standard heading of kind %s', (heading, kind) => {
  expect([isStandardHeading(heading), sectionKindOf(heading)]).toEqual([true, kind]);
});

it.each([
  ["Where I've Worked", 'experience'],
  ['My Toolbox', 'skills'],
  ['Odds and Ends', undefined],
  ['Project Manager', undefined],
  ['Customer Service', undefined],
  ['constructor', undefined],
  ['', undefined],
])('%j is not standard, and is of kind %s', (heading, kind) => {
  expect([isStandardHeading(heading), sectionKindOf(heading)]).toEqual([false, kind]);
});
