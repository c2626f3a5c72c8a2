import { LEGAL_FORMS, withoutAccents } from '../../resume';
import { memoizeWords } from '../../text';
import { isListedRole } from '../../vocabulary/read-title';
import { abbreviations } from '../../vocabulary/title-words';
import { compoundRoles, setOf } from '../languages';

/** What one word says about the name that it is in. */
export interface NameWord {
  /** In lower case, without accents, periods or apostrophes. Empty for a mark. */
  key: string;
  /** "Nurse", "Mgr". */
  isRole: boolean;
  isSeniority: boolean;
  isOrganization: boolean;
  isLegalForm: boolean;
  isDegree: boolean;
  /** Opens with a digit. */
  isNumber: boolean;
  /** "II", "3". */
  isGrade: boolean;
  isPreposition: boolean;
}

const ORGANIZATION_NOUNS = setOf('organizations');
const DEGREES = setOf('degrees');
const SENIORITY = setOf('ranks');
const PREPOSITIONS = setOf('prepositions');
/** Those that the vocabulary of titles lacks. */
const OTHER_ROLES = setOf('roles');
/** Roles in the vocabulary that, in a resume, are more often part of some other name. */
const RARELY_ROLES = setOf('rarelyRoles');

function isRole(key: string): boolean {
  const spelledOut = abbreviations().get(key)?.at(-1) ?? key;
  return (
    OTHER_ROLES.has(key) ||
    (key.length > 9 && compoundRoles().some((role) => key.endsWith(role))) ||
    (isListedRole(spelledOut) && !RARELY_ROLES.has(spelledOut))
  );
}

export const nameWordOf = memoizeWords((written): NameWord => {
  const lower = written.toLowerCase();
  const key = /[^a-z\d]/.test(lower) ? withoutAccents(lower).replace(/[^\p{L}\p{N}]/gu, '') : lower;
  return {
    key,
    isRole: isRole(key),
    isSeniority: SENIORITY.has(key),
    isOrganization: ORGANIZATION_NOUNS.has(key),
    isLegalForm: LEGAL_FORMS.has(key),
    isDegree: DEGREES.has(key),
    isNumber: /^\d/.test(key),
    isGrade: /^(?:i+|iv|v|\d+)$/.test(key),
    isPreposition: PREPOSITIONS.has(key),
  };
});
