import type { ParsedResume } from '@honest-resume/core/parsing';
import { UNCHECKED_LAYOUT } from '@honest-resume/core/resume';

export const BLANK_RESUME: ParsedResume = {
  resume: {
    contact: { fullName: '', location: '', phone: '', email: '', links: [] },
    headline: '',
    sections: [],
  },
  layout: UNCHECKED_LAYOUT,
  sources: {},
  isResume: true,
  marks: [],
  readingOrder: [],
};
