import { LEGAL_FORMS } from '../../resume';
import { memoizeWords, wordSet } from '../../text';
import { isListedRole } from '../../vocabulary/read-title';
import { abbreviations } from '../../vocabulary/title-words';

/** What one word says about the name that it is in. */
export interface NameWord {
  /** In lower case, without periods or apostrophes. Empty for a mark. */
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

const ORGANIZATION_NOUNS =
  wordSet(`academy administration advisors agency airlines airways alliance army associates association authority
  bakery bank bar bistro board brands brewery brothers bureau cafe café capital casino center centre centers chamber charity church clinic club
  college commission company conservatory consultancy consulting contractors cooperative corps council county dental depot district dynamics
  enterprises entertainment exports factory farm farms federation firm force foundation freight fund gallery garage global grill grocers
  group health healthcare holdings home homes hospice hospital hotel hotels house industries infotech inn innovations institute insurance
  international kitchen lab laboratories laboratory labs league library logistics market markets mart media memorial ministry motors museum
  mutual navy network networks nonprofit orchestra organisation organization outfitters partners pharmacy pharmaceuticals polytechnic press productions publishing partnership
  properties realty resort resorts restaurant robotics salon school schools services shop society solutions sons store stores studio studios
  supermarket supply systems technologies theater theatre trust union universidad universität université university utilities ventures works`);

const SENIORITY = wordSet(
  'senior sr junior jr lead principal chief head staff assistant associate deputy trainee interim acting ii iii iv',
);

const DEGREES =
  wordSet(`bachelor bachelors master masters doctor doctorate associate associates diploma degree certificate ged phd mba bba bsc msc
  ba bs ma ms aa aas bfa mfa bsn msn adn beng meng btech mtech bcom mcom bed med llb llm jd md mph msw dnp pgce gcse gcses hnd nvq btec major minor`);

/** People who belong to no family of jobs, and so are not in the vocabulary of titles. */
const OTHER_ROLES = wordSet(
  'actor chair chairman commander contributor curator doorman freelancer internship liaison mentor musician pastor vocalist volunteer',
);
/** Roles in the vocabulary that, in a resume, are more often part of some other name. */
const RARELY_ROLES = wordSet(
  'professional page person pair staff personnel veterinary crew hand faculty anchor mason walker carrier sister layer',
);

const PREPOSITIONS = wordSet('of for to in on at');

function isRole(key: string): boolean {
  const spelledOut = abbreviations().get(key)?.at(-1) ?? key;
  return OTHER_ROLES.has(key) || (isListedRole(spelledOut) && !RARELY_ROLES.has(spelledOut));
}

export const nameWordOf = memoizeWords((written): NameWord => {
  const key = written.toLowerCase().replace(/[^\p{L}\p{N}]/gu, '');
  const isOrganization = ORGANIZATION_NOUNS.has(key);
  return {
    key,
    isRole: isRole(key),
    soundsLikeRole: !isOrganization && /...(?:er|or|ist|ian|ant|man)$/.test(key),
    isSeniority: SENIORITY.has(key),
    isOrganization,
    isLegalForm: LEGAL_FORMS.has(key),
    isDegree: DEGREES.has(key),
    isNumber: /^\d/.test(key),
    isGrade: /^(?:i+|iv|v|\d+)$/.test(key),
    isPreposition: PREPOSITIONS.has(key),
  };
});
