import { wordSet } from '../text/word-sets';
import type { SectionKind } from './section-kinds';

/** Unusual headings that still say what follows. */
export const INFORMAL: { kind: SectionKind; pattern: RegExp }[] = [
  {
    kind: 'experience',
    pattern:
      /\b(?:worked|i?ve (?:been|done|had)|jobs|have (?:been|done)|journey|experiences?|employment|work history|career (?:so far|path))\b/,
  },
  { kind: 'education', pattern: /\b(?:studied|learned|education)\b/ },
  { kind: 'skills', pattern: /\b(?:skills?|tool(?:box|kit)|good at|what i (?:know|bring))\b/ },
  { kind: 'projects', pattern: /\b(?:projects|built)\b/ },
  { kind: 'volunteering', pattern: /\b(?:volunteer(?:ing)?|giving back)\b/ },
  { kind: 'certificates', pattern: /\b(?:certifications|certificates|courses)\b/ },
  {
    kind: 'other',
    pattern: /\b(?:activities|achievements|awards|interests|hobbies|publications|references)$/,
  },
  { kind: 'summary', pattern: /\b(?:who i am|summary)\b/ },
];

/** Where a heading has several nouns, the first of these decides: "Career Summary" is a summary. */
export const RANK: SectionKind[] = [
  'volunteering',
  'projects',
  'education',
  'summary',
  'certificates',
  'skills',
];

/** These nouns give way to any other: "Additional Skills" lists skills. */
export const WEAK_NOUNS = wordSet(
  'additional other research teaching leadership development detail information',
);
