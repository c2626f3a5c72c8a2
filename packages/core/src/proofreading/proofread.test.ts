import { describe, expect, it } from 'vitest';
import { RARE_WORDS } from '../rare-words';
import { linesOf } from '../resume';
import { buildResume, type ResumeSketch } from '../testing';
import { proofread, withCorrections } from '.';

const slipsIn = (sketch: ResumeSketch) => proofread(buildResume(sketch), RARE_WORDS, '2027-01');
const job = (...bullets: string[]): ResumeSketch => ({ roles: [{ bullets }] });
const pastJob = (...bullets: string[]): ResumeSketch => ({ roles: [{ endDate: '2023-05', bullets }] });

/** The lines once the first slip's fix is taken. */
function mended(sketch: ResumeSketch): string[] {
  const corrections = slipsIn(sketch)[0]!.fix!.corrections;
  return linesOf(withCorrections(buildResume(sketch), corrections)).map(({ line }) => line.text);
}

describe('proofread', () => {
  it.each<[ResumeSketch, string[]]>([
    [job('Recieved deliveries'), ['Received deliveries']],
    [job('Trained new cashiers on the registr'), ['Trained new cashiers on the register']],
    [job('Reported to the store manger'), ['Reported to the store manager']],
    [job('Worked wiht the night team'), ['Worked with the night team']],
    [job('Locked the the back door'), ['Locked the back door']],
    [job('Counted the till', 'Counted the till.'), ['Counted the till']],
    [job('Counted the till', 'Filing'), ['Counted the till']],
    [{ skills: ['Payroll', 'Excel', 'payroll', 'Excel'] }, ['Payroll', 'Excel']],
    [
      pastJob('Counted the till each night', 'Greet and seat guests on arrival', 'Runs the bar on weekends'),
      ['Counted the till each night', 'Greeted and seated guests on arrival', 'Ran the bar on weekends'],
    ],
  ])('mends %j in one tap', (sketch, lines) => expect(mended(sketch)).toEqual(lines));

  it.each<[ResumeSketch, string]>([
    [{ contact: { fullName: ' ' } }, 'name is missing'],
    [{ contact: { email: '', phone: '' } }, 'no way to reach you'],
    [{ contact: { email: 'ana@example' } }, 'would not arrive'],
    [{ contact: { email: 'ana lee@example.com' } }, 'would not arrive'],
    [{ contact: { email: 'ana@gmial.com' } }, 'gmail.com'],
    [{ roles: [{ startDate: '2022-05', endDate: '2021' }] }, 'ends before it starts'],
    [{ roles: [{}, {}] }, 'listed twice'],
    [{ roles: [{ title: 'Office Adminstrator' }] }, '“Administrator”'],
    [job('Led a team of 8', 'Led a team of 12'), 'Another line says “Led a team of 8”'],
    [{ headline: 'Clerk with 6 years of experience', summary: 'I have 9 years of experience.' }, '6 years'],
    [job('Trained [Number] new hires'), 'still to be filled in'],
  ])('finds the slip in %j', (sketch, words) => {
    expect(slipsIn(sketch).map(({ message }) => message)).toEqual([expect.stringContaining(words)]);
  });

  it.each<ResumeSketch>([
    job(
      'Organised the colour catalogue',
      'Triaged backend alerts and onboarded advisors',
      'Sharded Redis with kubectl',
    ),
    job('Wrote to accouts@example.com and example.com/recieve'),
    job('Manage the front desk', 'Won the regional award'),
    pastJob('Counted the till each night', 'Design and layout of the menus'),
    { roles: [{ organization: 'Permanente Medical', bullets: ['Trained Permanente staff'] }] },
    { roles: [{ startDate: '2021-03', endDate: '2021' }] },
    { roles: [{ bullets: ['Led a team of 8'] }, { title: 'Lead', bullets: ['Led a team of 12'] }] },
    { contact: { email: 'ana@ymail.com' } },
    { contact: { email: '' } },
  ])('finds nothing in %j', (sketch) => expect(slipsIn(sketch)).toEqual([]));

  it('does not spell-check another language', () => {
    const resume = { ...buildResume(job('Responsable del inventario')), language: 'es' as const };
    expect(proofread(resume, RARE_WORDS, '2027-01')).toEqual([]);
  });
});
