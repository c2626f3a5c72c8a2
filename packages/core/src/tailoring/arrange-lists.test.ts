import { expect, it } from 'vitest';
import { changesTo, pastJob } from './testing/tailor';

it('removes a repeated bullet', () => {
  expect(changesTo(pastJob('Greeted guests', 'Greeted guests.'))).toMatchObject([
    { kind: 'remove', lineId: 'role1-b2' },
  ]);
});

it('puts relevant bullets and skills first, within their own lists', () => {
  expect(
    changesTo({ ...pastJob('Greeted guests', 'Built reports in Excel'), skills: ['Typing', 'Excel'] }, [
      'Excel',
    ]),
  ).toMatchObject([
    { ownerId: 'role1', lineIds: ['role1-b2', 'role1-b1'] },
    { ownerId: 'group1', after: 'Excel, Typing' },
  ]);
});

it('does not part a bullet from the one it leans on', () => {
  expect(changesTo(pastJob('Counted stock', 'Then entered it in Excel'), ['Excel'])).toEqual([]);
});
