import { wordSet } from '../text/word-sets';
import type { SectionKind } from './resume';

/** The nouns that name a section, by the kind of section they name. */
export const NOUNS: Record<SectionKind, string> = {
  summary: 'summary profile objective overview about statement introduction intro bio synopsis goal snapshot',
  experience:
    'experience employment work job career internship position history background appointment placement',
  projects: 'project portfolio',
  volunteering: 'volunteer volunteering voluntary volunteerism involvement',
  education: 'education educational academic degree schooling study',
  certificates:
    'certification certificate license licence licensure credential training course accreditation clearance',
  skills:
    'skill skillset competency competence expertise strength technology tool proficiency ability highlight qualification software stack capability specialty knowledge',
  other:
    'award honor honour achievement accomplishment recognition language interest hobby publication reference referee affiliation membership association organization organisation activity extracurricular leadership patent presentation talk conference coursework information detail contact link grant scholarship fellowship declaration miscellaneous additional other research teaching development exhibition service profiles rotation practicum',
};

/** Words that may qualify those nouns without making a heading unusual. */
export const QUALIFIERS = `and of my me in the area key core top main professional personal relevant related selected select recent
  previous prior past current technical executive clinical military industry community computer it soft hard
  digital notable major special continuing further public side open source extra curricular general set
  practical transferable foreign spoken invited programming social online functional interpersonal record held school responsibility civilian`;

/** Headings whose kind is not that of their nouns. */
export const PHRASES = new Map(
  Object.entries<SectionKind>({
    'community service': 'volunteering',
    'academic background': 'education',
    'academic history': 'education',
    'academic appointment': 'experience',
    'academic position': 'experience',
    'academic employment': 'experience',
    'position held': 'experience',
    'position of responsibility': 'volunteering',
    school: 'education',
    'academic qualification': 'education',
    'educational qualification': 'education',
    'summary of qualification': 'summary',
    'qualification summary': 'summary',
    'skill summary': 'skills',
    'summary of skill': 'skills',
    'career highlight': 'other',
    'leadership experience': 'volunteering',
    'extracurricular experience': 'volunteering',
    'campus involvement': 'volunteering',
    'professional development': 'certificates',
    'language skill': 'other',
    'course work': 'other',
    'selected work': 'projects',
    'military service': 'experience',
    background: 'summary',
    'social profile': 'other',
    'online profile': 'other',
    'open source': 'projects',
  }),
);

/** Unusual headings that still say what follows. */
export const INFORMAL: { kind: SectionKind; pattern: RegExp }[] = [
  {
    kind: 'experience',
    pattern:
      /\b(?:worked|ve (?:been|done)|have (?:been|done)|journey|experiences?|employment|work history|career (?:so far|path))\b/,
  },
  { kind: 'education', pattern: /\b(?:studied|learned|education)\b/ },
  { kind: 'skills', pattern: /\b(?:skills?|tool(?:box|kit)|good at|what i (?:know|bring))\b/ },
  { kind: 'projects', pattern: /\b(?:projects|built)\b/ },
  { kind: 'volunteering', pattern: /\b(?:volunteer(?:ing)?|giving back)\b/ },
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
