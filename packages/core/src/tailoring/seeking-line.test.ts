import { expect, it } from 'vitest';
import { changesTo, pastJob } from './testing/tailor';

it.each([
  ['Office Manager', '', ['Seeking an Office Manager position']],
  ['Office Manager', 'Office Manager', []],
  ['Salesforce Administrator', '', []],
  ['Registered Nurse', '', []],
])('for the title "%s" under the headline "%s" offers %j', (title, headline, expected) => {
  expect(
    changesTo({ ...pastJob('Greeted guests'), headline }, ['Salesforce'], title).map(({ after }) => after),
  ).toEqual(expected);
});
