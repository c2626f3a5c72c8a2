import { describe, expect, it } from 'vitest';
import { keyTermOf } from '../posting';
import { bulletsOf, rolesOf } from '../resume';
import { finish } from '../steps';
import { buildResume, meanings } from '../testing';
import { nearestIn } from './nearest-place';

const withBullets = (...bullets: string[]) =>
  buildResume({ roles: [{ title: 'Associate', bullets }], skills: [] });

describe('nearestIn', () => {
  const resume = withBullets('Answered the phones', 'Kept the general ledger', 'Wrote Python tools');
  const [, ledger, python] = bulletsOf(resume).map(({ line }) => ({ kind: 'line', id: line.id }));

  it.each([
    ['journal entries', ledger],
    ['Java', python],
    ['ledger forensics', ledger],
    ['welding', { kind: 'entry', id: rolesOf(resume)[0]?.id }],
  ])('places %s', (wording, place) =>
    expect(finish(nearestIn(resume, meanings))(keyTermOf([wording], true)).place).toEqual(place),
  );

  it('leads to adding a role where there is none', () => {
    expect(
      finish(nearestIn({ ...resume, sections: [] }, meanings))(keyTermOf(['welding'], true)).place,
    ).toEqual({
      kind: 'no-roles',
    });
  });
});
