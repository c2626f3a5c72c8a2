import { wordGroups } from '../text';
import type { DegreeLevel } from './requirement';

// How postings and resumes alike name degrees.

const WORDS: [DegreeLevel, RegExp][] = [
  [
    'doctorate',
    /\b(?:ph\.? ?d\b\.?|doctora(?:te|l)(?: degree)?|doctor of|juris doctor(?:ate)?|law degree|ed\.d\b|pharm\.?d\b)/gi,
  ],
  [
    'master',
    /\b(?:(?<!scrum |web )master(?:['’]?s['’]?(?: level)?(?: degrees?)?|(?= in | of (?:science|arts?|business|public|social|fine|educ|eng|arch|law|lib|health|nurs|account|comp|prof))| degree)|(?<!under ?)(?:post-?)?graduate degree|advanced degree)/gi,
  ],
  [
    'bachelor',
    /\b(?:bachelor(?:['’]?s['’]?)?(?: level)?(?: degrees?)?|baccalaureate(?: degree)?|(?:4|four)[- ]year (?:college |university )?degree|(?:undergraduate|college|university(?:['’]s)?) degree|(?:college|university) graduate|graduation from an? (?:\S+ ){0,3}(?:college|university))/gi,
  ],
  [
    'associate',
    /\b(?:associate(?:['’]?s['’]?(?: degrees?|(?= (?:in|of|or) |\/))| degree|(?= ?(?:of |in |: ?)(?:applied|arts?|science|liberal|business|general|nursing)))|(?:2|two)[- ]year (?:college )?degree)/gi,
  ],
  [
    'highSchool',
    /\b(?:(?:(?:4|four)[- ]year )?(?:high ?school|h\.?s\.?|secondary school) (?:diploma|degree|graduat\w+|education|equivalency|(?=or |\/))|graduation from (?:an? )?(?:\S+ )?high school|high school(?=\/))/gi,
  ],
];

/** In these capitals, with or without periods. Each is followed by its field, if it names one. */
const INITIALS: [DegreeLevel, string][] = [
  ['doctorate', 'DPT, DDS, DVM, EdD, PsyD, JD law, DNP nursing'],
  [
    'master',
    `MS, MA, MSc, MFA, MEng, MTech, MCA, MHA, MBA business administration, MPA public administration,
    MPH public health, MSW social work, MSN nursing, MEd education, LLM law, MLS library science`,
  ],
  [
    'bachelor',
    `BS, BA, BSc, BFA, BEng, BTech, BCom, BBA business administration, BSBA business administration, BSN nursing,
    BSW social work, BEd education, LLB law, BSEE electrical engineering, BSME mechanical engineering,
    BSCS computer science`,
  ],
  ['associate', 'AAS, AA, AS, ADN nursing, ASN nursing'],
  ['highSchool', 'GED'],
];

const BY_INITIALS = new Map(
  INITIALS.flatMap(([level, list]) =>
    wordGroups(list).map(([initials, ...field]) => [
      initials,
      { level, field: field.join(' ') || undefined },
    ]),
  ),
);

/** Initials that are as often something else ("MS Office", "Boston, MA", "AS NEEDED"), unless these words follow. */
const DOUBTFUL = /^(MS|MA|AS|AA|BA|MLS|JD)$/;
const AFTER_INITIALS = /^\s*(?:degree|in |of |or |required|[/:,(–-]|$)/i;
/** A degree with no level is a bachelor's. "A high degree of accuracy" is none. */
const PLAIN_DEGREE =
  /\bdegree\b(?! of\b|s)(?<!\d[- ]degree|\b(?:some|lesser|certain|high|great|large) degree)/gi;

export interface DegreeName {
  start: number;
  end: number;
  level: DegreeLevel;
  field?: string;
}

const spanOf = ({ index, 0: text }: RegExpExecArray) => ({ start: index, end: index + text.length });

function byInitials(text: string): DegreeName[] {
  return [...text.matchAll(/\b[A-Z][A-Za-z.]{1,7}(?: degree)?/g)].flatMap((match) => {
    const initials = match[0].replace(/\.| degree/g, '');
    const degree = BY_INITIALS.get(initials);
    if (!degree) return [];
    const span = spanOf(match);
    const isState =
      /[a-z], $/.test(text.slice(0, span.start)) &&
      /^M[AS]$/.test(match[0]) &&
      !/^ (in|degree)/.test(text.slice(span.end));
    const isSure =
      !DOUBTFUL.test(match[0]) ||
      (span.start === 0 && !/^M/.test(initials) && initials !== 'AS') ||
      AFTER_INITIALS.test(text.slice(span.end));
    const isNotice = text[span.start - 1] === '/' && initials === 'AA';
    return isSure && !isState && !isNotice ? [{ ...span, ...degree }] : [];
  });
}

const byWords = (text: string): DegreeName[] =>
  WORDS.flatMap(([level, pattern]) =>
    [...text.matchAll(pattern)].map((match) => ({
      ...spanOf(match),
      level,
      field: /^(law|juris)/i.test(match[0]) ? 'law' : undefined,
    })),
  );

/** The degrees that a text names, in order. */
export function findDegreeNames(text: string): DegreeName[] {
  const named = [...byWords(text), ...byInitials(text)].sort((a, b) => a.start - b.start || b.end - a.end);
  const apart = named.filter(({ start }, at) => named.slice(0, at).every(({ end }) => end <= start));
  if (apart.length) return apart;
  return [...text.matchAll(PLAIN_DEGREE)]
    .slice(0, 1)
    .map((match) => ({ ...spanOf(match), level: 'bachelor' }));
}
