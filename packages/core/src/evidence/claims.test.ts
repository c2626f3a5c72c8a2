import { describe, expect, it } from 'vitest';
import { keyTermOf } from '../posting';
import { bulletsOf, linesOf, rolesOf, skillsOf, type Resume } from '../resume';
import { resumeSchema } from '../schemas';
import { buildResume, meanings } from '../testing';
import { draftFor, matchTerms, withClaim } from '.';

const resume = buildResume({
  roles: [{ title: 'Clerk', bullets: ['Kept the general ledger'] }],
  skills: ['Filing'],
});
const jobId = rolesOf(resume)[0]!.id;
const stateOf = (some: Resume, wording: string) =>
  matchTerms(some, [keyTermOf([wording], true)], meanings)[0]?.state;
const bullets = (some: Resume) => bulletsOf(some).map(({ line }) => line.text);

describe('"I do have this"', () => {
  it('adds a line to the job where it was used, once, and replaces none', () => {
    const claim = { wording: 'QuickBooks', job: { id: jobId, text: draftFor('QuickBooks') } };
    const saved = resumeSchema.parse(withClaim(withClaim(resume, claim), claim));
    expect(bullets(saved)).toEqual(['Kept the general ledger', 'Used QuickBooks']);
    expect(stateOf(saved, 'QuickBooks')).toBe('found');
  });

  it('lists a skill once, under an id of its own', () => {
    const saved = ['payroll', 'iOS', 'Payroll', 'filing'].reduce(
      (old, wording) => withClaim(old, { wording }),
      resume,
    );
    expect(skillsOf(saved).map(({ text }) => text)).toEqual(['Filing', 'Payroll', 'iOS']);
    expect(new Set(linesOf(saved).map(({ line }) => line.id)).size).toBe(4);
  });

  it('counts a listed word in the sense that was claimed, whatever the resume’s trade', () => {
    const teacher = buildResume({ roles: [{ title: 'English Teacher', bullets: [] }], skills: ['Essays'] });
    const term = {
      ...keyTermOf(['grading'], true),
      context: 'Dozer Operator. Grading of roads and building pads',
    };
    expect(matchTerms(withClaim(teacher, { wording: 'grading' }), [term], meanings)[0]?.state).toBe('found');
  });

  it('lists a license with the certificates', () => {
    const added = linesOf(withClaim(resume, { wording: 'Certified Public Accountant' })).at(-1);
    expect(added).toMatchObject({
      section: { kind: 'certificates' },
      line: { text: 'Certified Public Accountant' },
    });
  });

  it('keeps the yes where the user’s own line leaves the term out', () => {
    const saved = withClaim(resume, { wording: 'payroll', job: { id: jobId, text: 'Paid 20 people' } });
    expect(stateOf(saved, 'payroll')).toBe('saidDifferently');
  });

  it('lists the skill where the job has since been deleted', () => {
    const saved = withClaim(resume, { wording: 'payroll', job: { id: 'gone', text: 'Ran payroll' } });
    expect([bullets(saved), stateOf(saved, 'payroll')]).toEqual([['Kept the general ledger'], 'found']);
  });
});
