import { isActionNoun, keyOf, memoizeWords, verbOf, wordSet } from '../../text';
import { isFamilyWord, LEVELS, wordUse } from '../../vocabulary';
import { correctionOf, isDictionaryWord } from '../../vocabulary/wording';

/** Everyday words that the dictionaries lack. */
const NEWER_WORDS = wordSet(`app coursework eg etc flyer handover headcount hoc ie internet jobsite lifecycle
  mindset bi crore lakh multi non org runbook sous offsite onsite paperless pre proactively roadmap rollout signage stakeholder uptime webpage`);

/** Words that the dictionaries list, but that in a resume nearly always name a person or a company. */
const NAMES = wordSet(`amazon amber anna barb beau ben bill billy bob bobby bonnie brad carol chuck daisy dale
  dawn dick don earl frank gene hank harry hazel heather holly hunter iris ivy jack jade jake jay jean jenny jerry
  jess jill jimmy joe joey john johnny josh ken lee lily marge mark matt max may meg mickey mike molly nick pam pat
  peg peggy penny peter polly ray rick rob robin rod rose sally sandy sue ted teddy terry toby tom tommy tony will
  chase discover`);

export const isMostlyName = (key: string): boolean => NAMES.has(key);

/** Written with capitals, but nobody's own. */
export const PUBLIC_WORDS =
  wordSet(`i ii iii iv sr jr mr mrs ms dr monday tuesday wednesday thursday friday saturday sunday english
  internet ceo cfo coo cto vp covid gpa hr id it pc pdf tv ui ux vip svp`);

const isListed = (word: string) => isDictionaryWord(word) || NEWER_WORDS.has(word);

/** Whether a word in lower case is English, a common misspelling, or a word of some trade. */
export const isEnglish = memoizeWords((word): boolean => {
  const key = keyOf(word);
  const root = key.replace(/^(?:re|un|non|pre|co|sub|multi|inter)(?=.{5})/, '');
  return (
    [word, key, root, key.replace(/(?<=.{5})(?:ed|ing)$/, '')].some(isListed) ||
    /^[a-z]+['’](?:m|t|d|re|ve|ll)$/.test(word) ||
    !!verbOf(root) ||
    !!correctionOf(word) ||
    (key.length > 3 && (isFamilyWord(key) || wordUse(key).names > 0))
  );
});

const IN_MANY_NAMES = wordSet(`academy association board center centre city college community company council
  county department district east family first global group high institute international national new north office
  private public regional school self service south state system team union united university west`);

/** Whether a word says what an employer is or does, and so names none by itself. */
export const isGeneric = (key: string): boolean =>
  IN_MANY_NAMES.has(key) || isFamilyWord(key) || LEVELS.has(key);

/** These follow a preposition with no article: "at night", "up to date". */
export const IN_SET_PHRASES =
  wordSet(`home night work year month quarter week day date shift risk scale least once time end
  close peak point cost speed height hand scratch multiple various several different local large small major`);

/** A word in this many of the vocabulary's names is surely about the work, as "staff" is and "target" is not. */
const WELL_USED = 8;
const ABSTRACT = /..(?:[aeil]ty|[an]cy|ness|ence|ism|ure|age|edge|ise|logy|ware|work|time|back|over|up)$/;

/** Whether a noun says what work is about even with no "the" before it: "checked for accuracy", "met with staff". */
export const needsNoArticle = (key: string): boolean =>
  isGeneric(key) ||
  IN_SET_PHRASES.has(key) ||
  isActionNoun(key) ||
  ABSTRACT.test(key) ||
  wordUse(key).names >= WELL_USED;
