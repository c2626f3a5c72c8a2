import { arbitraryResume, buildResume } from '@honest-resume/core/testing';
import { validate } from '@jsonresume/schema';
import { version } from '@jsonresume/schema/package.json';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readJsonResume } from '../read/json-resume';
import { fullResume } from './testing/full-resume';
import { writeJsonResume } from './write-json-resume';

const jsonOf = (resume) => JSON.parse(writeJsonResume(resume));
const schemaErrors = (resume) => validate(jsonOf(resume), (errors) => errors);

test('every resume is valid against the published schema', () => {
  const typedCarelessly = buildResume({
    contact: { email: 'marisol at example', links: ['LinkedIn', 'x.dev/é'] },
  });
  fc.assert(
    fc.property(arbitraryResume, (resume) => void expect(schemaErrors(resume)).toBeNull()),
    { seed: 1, examples: [[fullResume], [typedCarelessly]] },
  );
});

test('names the version of the schema that it is valid against', () => {
  expect(jsonOf(fullResume).$schema).toContain(`@jsonresume/schema@${version}/`);
});

test('each section goes to its own field', () => {
  expect(jsonOf(fullResume)).toMatchObject({
    basics: { name: 'Marisol Ávila-Thornton', label: 'Registered Nurse', email: 'marisol.avila@example.com' },
    work: [
      { name: 'Harborlight Medical Center', position: 'Charge Nurse', startDate: '2023-03' },
      { name: 'Harborlight Medical Center', position: 'Staff Nurse', endDate: '2023-02' },
      { name: 'Alder Creek Rehabilitation' },
    ],
    volunteer: [{ organization: 'Eastside Free Clinic' }],
    education: [{ institution: 'Cascade Valley University' }],
    projects: [{ name: 'Quiet Nights Pilot' }],
    certificates: [
      { name: 'Advanced Cardiovascular Life Support' },
      { name: 'Progressive Care Certified Nurse' },
    ],
    skills: [{ name: 'Clinical' }, { name: 'Systems', keywords: ['Epic', 'Pyxis'] }],
    otherSections: [{ heading: 'Awards', lines: ['Nurse of the Year, chosen by colleagues'] }],
  });
});

test('sections come back in their own order, under their own headings', async () => {
  const sections = fullResume.sections
    .map((section, at) => ({ ...section, heading: `Part ${at}` }))
    .reverse();
  const read = await readJsonResume(writeJsonResume({ ...fullResume, sections }));
  expect(read.sections).toMatchObject(sections.map(({ kind, heading }) => ({ kind, heading })));
});

test.each([
  ['2021', 'present', { startDate: '2021' }],
  ['2021', null, { startDate: '2021', current: false }],
  [null, 'present', { current: true }],
  [null, null, {}],
  ['2021', '2022-04', { startDate: '2021', endDate: '2022-04' }],
])('a job from %s to %s has %j', (startDate, endDate, fields) => {
  const [job] = jsonOf(buildResume({ roles: [{ startDate, endDate }] })).work;
  expect(job).toEqual({ name: 'Larkfield Supply', position: 'Office Assistant', ...fields });
});
