import { UNCHECKED_LAYOUT } from '@honest-resume/core/resume';
import { CONTENT } from '@/storage/testing/sample-work';
import type { TailoringJob } from '../run-tailoring';

/** A request for resume `a`, whose result counts if the server reworded anything. */
export const testJob = (id: string, posting = id): TailoringJob => ({
  application: {
    id,
    resumeId: 'a',
    createdAt: Date.now(),
    postingText: posting,
    scoreBefore: 50,
    snapshot: {
      resume: CONTENT,
      layout: UNCHECKED_LAYOUT,
      target: { source: 'posting', title: 'Charge Nurse', company: '', terms: [] },
      today: '2027-01',
    },
  },
  content: {
    bullets: [{ id: '1', text: 'Cared for 12 patients a shift' }],
    roleTitles: [],
    skills: [],
    posting: '',
  },
  review: async ({ changes }) => ({
    tailoring: { changes: [], withheld: [], needsNumberIds: [], missingSkills: [] },
    chargeable: changes.length > 0,
  }),
});
