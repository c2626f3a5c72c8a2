/** Lowest first. A certificate is any schooling after high school that is short of a degree. */
const DEGREE_LEVELS = ['highSchool', 'certificate', 'associate', 'bachelor', 'master', 'doctorate'] as const;
export type DegreeLevel = (typeof DEGREE_LEVELS)[number];

export const rankOf = (level: DegreeLevel): number => DEGREE_LEVELS.indexOf(level);

export interface DegreeCriterion {
  kind: 'degree';
  level: DegreeLevel;
  /** Any one will do. With none, and nothing related asked for, so will any field. */
  fields: string[];
  orRelated: boolean;
}

export interface YearsCriterion {
  kind: 'years';
  months: number;
  /** What the work must be, each a phrase or a list: "sales" and "B2B or SaaS". None means work like the job's. */
  work: string[];
  /** The posting's words after the figure. */
  wording: string;
  /** It narrows the years before it: "two of which as a supervisor". */
  isPart?: boolean;
  withinYears?: number;
}

export interface LicenceCriterion {
  kind: 'licence';
  /** Any one will do. */
  names: string[];
  /** The state that must have issued it, by name. */
  state?: string;
  /** It can be obtained after starting. */
  orLater?: boolean;
}

export interface ConditionCriterion {
  kind: 'other';
  /** A key of `CONDITIONS`, or "language". */
  topic: string;
  /** The place to live in, or the language to speak. */
  detail?: string;
}

/** One thing that an applicant has or lacks, with the posting's words for it. */
export type Criterion = { quote: string } & (
  DegreeCriterion | YearsCriterion | LicenceCriterion | ConditionCriterion
);

/** Plain data, stored with a target. "A degree and two years, or six years" is one requirement with two routes. */
export interface Requirement {
  /** Meeting every criterion of any one route meets the requirement. */
  routes: Criterion[][];
  /** The posting also takes an equivalent of its own judging, so falling short settles nothing. */
  orEquivalent: boolean;
}

/** A sentence of a posting, other than one about the employer or the benefits. */
export interface Statement {
  text: string;
  /** The same for the sentences of one paragraph or list item. */
  item: number;
  /** What its heading makes of it. */
  heading: 'required' | 'preferred' | 'duties' | 'notices' | 'unmarked';
}

/** A criterion, and where its sentence names it. */
export interface Found {
  start: number;
  end: number;
  criterion: DegreeCriterion | YearsCriterion | LicenceCriterion;
}

export type Verdict = 'met' | 'notMet' | 'ask';

export interface Finding {
  verdict: Verdict;
  /** What the resume says about it, in a sentence. */
  evidence: string;
  /** No equivalent is likely to make up for it. */
  isFarShort?: boolean;
}

/** How a criterion is put to the user. */
export interface Naming {
  /** The same for the same demand in any posting, so that one answer serves them all. */
  key: string;
  name: string;
  question: string;
}

export interface Judgment extends Omit<Finding, 'isFarShort'>, Naming {
  kind: Criterion['kind'];
  quote: string;
  /** The user's answer gave the verdict. */
  answered: boolean;
  /** How many other routes the posting offers, none of them nearer. */
  otherRoutes: number;
}
