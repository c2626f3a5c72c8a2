import { anyOf, inAnyLanguage, LANGUAGES, LEGAL_FORMS, withoutAccents } from '../../resume';
import { memoizeWords, wordSet } from '../../text';
import { isListedRole } from '../../vocabulary/read-title';
import { abbreviations } from '../../vocabulary/title-words';

/** What one word says about the name that it is in. */
export interface NameWord {
  /** In lower case, without accents, periods or apostrophes. Empty for a mark. */
  key: string;
  /** "Nurse", "Mgr". */
  isRole: boolean;
  /** Unlisted, but ends as the name of a trade does. */
  soundsLikeRole: boolean;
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

const wordsOfAll = (list: 'roles' | 'organizations' | 'degrees') =>
  wordSet(withoutAccents(inAnyLanguage(({ entries }) => entries[list]).join(' ')));

const ORGANIZATION_NOUNS = wordsOfAll('organizations');
const DEGREES = wordsOfAll('degrees');
/** Those that the vocabulary of titles lacks. */
const OTHER_ROLES = wordsOfAll('roles');
/** German joins a role to its field in one word: "Softwareentwickler". */
const COMPOUND_ROLE = new RegExp(`...${anyOf(withoutAccents(LANGUAGES.de.entries.roles).split(' '))}$`);

const SENIORITY = wordSet(
  'senior sr junior jr lead principal chief head staff assistant associate deputy trainee interim acting ii iii iv',
);

/** Roles in the vocabulary that, in a resume, are more often part of some other name. */
const RARELY_ROLES = wordSet(
  'professional page person pair staff personnel veterinary crew hand faculty anchor mason walker carrier sister layer',
);

const PREPOSITIONS = wordSet('of for to in on at de del da do du en em fur');

function isRole(key: string): boolean {
  const spelledOut = abbreviations().get(key)?.at(-1) ?? key;
  return (
    OTHER_ROLES.has(key) ||
    (key.length > 9 && COMPOUND_ROLE.test(key)) ||
    (isListedRole(spelledOut) && !RARELY_ROLES.has(spelledOut))
  );
}

export const nameWordOf = memoizeWords((written): NameWord => {
  const key = withoutAccents(written)
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, '');
  const isOrganization = ORGANIZATION_NOUNS.has(key);
  return {
    key,
    isRole: isRole(key),
    soundsLikeRole: !isOrganization && /...(?:er|or|ist|ian|ant|man|ista|eur|euse|ero|ora)$/.test(key),
    isSeniority: SENIORITY.has(key),
    isOrganization,
    isLegalForm: LEGAL_FORMS.has(key),
    isDegree: DEGREES.has(key),
    isNumber: /^\d/.test(key),
    isGrade: /^(?:i+|iv|v|\d+)$/.test(key),
    isPreposition: PREPOSITIONS.has(key),
  };
});
