import { describe, expect, it } from 'vitest';
import { rows } from '../../testing';
import { changesTo, pastJob } from '../testing/tailor';

describe('clarity', () => {
  it.each(
    rows(`
    Responsible for ordering stock and writing the rota | Ordered stock and wrote the rota
    Duties included sweeping and mopping the gym | Swept and mopped the gym
    Responsible for organising the school trip | Organised the school trip
    Was in charge of the night shift | Managed the night shift
    I answered phones on a daily basis | Answered phones daily
    Utilized a checklist in order to close on time | Used a checklist to close on time
    Recieved the the deliveries | Received the deliveries
    Kept the ownerâ€™s diary | Kept the owner’s diary`),
  )('turns "%s" into "%s"', (before, after) => {
    expect(changesTo(pastJob(before!))).toMatchObject([{ reason: 'clarity', after }]);
  });

  it('writes in the tense of the job’s other bullets', () => {
    expect(
      changesTo({ roles: [{ bullets: ['Greets guests', 'Responsible for ordering stock'] }] })[0]?.after,
    ).toBe('Orders stock');
  });

  it.each([
    'Greeted guests',
    'Responsible for training and development of staff',
    'Responsible for marketing materials',
    'Responsible for a 20% rise in sales',
    'Responsible for the safety of 30 children',
    'Tested motors with a megger',
  ])('leaves "%s" alone', (bullet) => {
    expect(changesTo(pastJob(bullet))).toEqual([]);
  });

  it('turns a skill into its verb where the posting does not use the word', () => {
    expect(changesTo(pastJob('Responsible for charting assessments'))[0]?.after).toBe('Charted assessments');
  });

  it('keeps a word of the posting while tightening around it', () => {
    expect(changesTo(pastJob('Responsible for charting assessments'), ['charting'])[0]?.after).toBe(
      'Handled the charting of assessments',
    );
  });
});
