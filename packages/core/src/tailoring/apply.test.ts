import { describe, expect, it } from 'vitest';
import { acceptAll, applyChanges } from '.';
import { linesOf } from '../resume';
import { buildResume } from '../testing';
import { tailor, targetOf } from './testing/tailor';

describe('applying decisions', () => {
  const resume = buildResume({
    roles: [{ endDate: '2023-01', bullets: ['Swept', 'Swept', 'Logged calls in Salesforce'] }],
  });
  const { changes } = tailor(resume, targetOf(['CRM'], 'Dispatcher'));
  const textsAfter = (decisions: Parameters<typeof acceptAll>[1]) =>
    linesOf(applyChanges(resume, changes, decisions)).map(({ line }) => line.text);

  it('leaves undecided lines as they were', () => {
    expect(applyChanges(resume, changes, {})).toEqual(resume);
  });

  it('rewords, removes, reorders and sets the headline', () => {
    expect(textsAfter(acceptAll(changes, {}))).toEqual(['Logged calls in Salesforce (CRM)', 'Swept']);
    expect(applyChanges(resume, changes, acceptAll(changes, {})).seeking).toBe(
      'Seeking a Dispatcher position',
    );
  });

  it('keeps the user’s own wording and rejections through Accept All', () => {
    const decided = {
      'reword:role1-b3': { accepted: true, text: 'Logged calls' },
      'reorder:role1': { accepted: false },
    };
    expect(textsAfter(acceptAll(changes, decided))).toEqual(['Swept', 'Logged calls']);
  });
});
