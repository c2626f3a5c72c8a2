import type { DegreeLevel } from './requirement';

// How postings and resumes alike name degrees.

const DEGREE = "(?:['’]?s['’]?)?(?: level)?(?: degrees?)?";

/** A level's names in any case, and its initials in capitals, with or without periods. */
const NAMES: [DegreeLevel, words: string, initials?: string][] = [
  [
    'doctorate',
    String.raw`ph\.? ?d\b\.?|doctora(?:te|l)(?: degree)?|doctor of|juris doctor(?:ate)?|law degree|ed\.d\b|pharm\.?d\b`,
    'JD DNP DPT DDS DVM EdD PsyD',
  ],
  [
    'master',
    `(?<!scrum |web )master(?:['’]?s['’]?(?: level)?(?: degrees?)?|(?= in | of (?:science|arts?|business|public|social|fine|educ|eng|arch|law|lib|health|nurs|account|comp|prof))| degree)|(?<!under ?)(?:post-?)?graduate degree|advanced degree`,
    'MS MA MSc MBA MPA MPH MSW MSN MFA MEd MEng MTech MCA LLM MLS MHA',
  ],
  [
    'bachelor',
    `bachelor${DEGREE}|baccalaureate(?: degree)?|(?:4|four)[- ]year (?:college |university )?degree|(?:undergraduate|college|university(?:['’]s)?) degree|(?:college|university) graduate|graduation from an? (?:\\S+ ){0,3}(?:college|university)`,
    'BS BA BSc BBA BSN BSW BFA BEd BEng BTech BCom BSBA BSEE BSME BSCS LLB',
  ],
  [
    'associate',
    `associate(?:['’]?s['’]?(?: degrees?|(?= (?:in|of|or) |/))| degree|(?= ?(?:of |in |: ?)(?:applied|arts?|science|liberal|business|general|nursing)))|(?:2|two)[- ]year (?:college )?degree`,
    'AAS AA AS ADN ASN',
  ],
  [
    'highSchool',
    String.raw`(?:(?:4|four)[- ]year )?(?:high ?school|h\.?s\.?|secondary school) (?:diploma|degree|graduat\w+|education|equivalency|(?=or |/))|graduation from (?:an? )?(?:\S+ )?high school|high school(?=/)`,
    'GED',
  ],
];

/** The field that initials stand for, where they name one. */
const FIELD_BY_INITIALS: Record<string, string> = {
  MBA: 'business administration',
  BBA: 'business administration',
  BSBA: 'business administration',
  BSN: 'nursing',
  MSN: 'nursing',
  DNP: 'nursing',
  ADN: 'nursing',
  ASN: 'nursing',
  MSW: 'social work',
  BSW: 'social work',
  MPH: 'public health',
  MPA: 'public administration',
  JD: 'law',
  LLB: 'law',
  LLM: 'law',
  MEd: 'education',
  BEd: 'education',
  MLS: 'library science',
  BSEE: 'electrical engineering',
  BSME: 'mechanical engineering',
  BSCS: 'computer science',
};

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
    const level = NAMES.find(([, , list]) => list?.split(' ').includes(initials))?.[0];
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
    return level && isSure && !isState && !isNotice
      ? [{ ...span, level, field: FIELD_BY_INITIALS[initials] }]
      : [];
  });
}

const BY_WORDS = NAMES.map(([level, words]) => ({ level, pattern: new RegExp(`\\b(?:${words})`, 'gi') }));

const byWords = (text: string): DegreeName[] =>
  BY_WORDS.flatMap(({ level, pattern }) =>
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
