import { wordSet } from '../../text';
import { isListedRole } from '../../vocabulary';
import { namesDoer, type Word } from '../../vocabulary/wording';

/** Builds a test for a word that is used as one of these verbs, in any tense. */
export function verbsOf(bases: string): (word: Word | undefined) => boolean {
  const set = wordSet(bases);
  return (word) => !!word?.verb && set.has(word.verb.base);
}

/** Builds a test for a word that is one of these, or its plural. */
export function keysOf(keys: string): (word: Word | undefined) => boolean {
  const set = wordSet(keys);
  return (word) => !!word && set.has(word.key);
}

export const isAuthority =
  verbsOf(`lead manage direct head supervise oversee spearhead own chair pioneer champion orchestrate
  architect found establish approve authorize drive mentor`);

/** Verbs whose object says what was done: "performed inspections" is "inspected". */
export const isLightVerb =
  verbsOf(`do perform carry complete conduct handle provide deliver process make give take use utilize
  apply work serve prepare maintain keep offer record operate practice`);

export const isHelping = verbsOf('help assist support contribute participate aid');

/** Verbs that claim to have made a difference. */
export const CHANGES = wordSet(
  'reduce cut lower increase raise improve boost grow save prevent eliminate win speed',
);
export const isChange = ({ verb }: Word): boolean => !!verb && CHANGES.has(verb.base);

/** Where or for whom someone works. Its size and its deeds are not theirs. */
export const isSetting =
  keysOf(`company firm business organization employer corporation agency startup nonprofit charity
  bank hospital clinic practice school college university district store shop mall chain restaurant hotel resort
  factory plant warehouse facility office branch department division city town county retailer manufacturer
  distributor client project campus airport fleet brand network franchise`);

const isUntitledPerson =
  keysOf(`crew staff student pupil child kid people patient resident client guest parent family
  employee hire intern trainee volunteer colleague user team other`);

/** Whether a noun names someone by their job: "manager", "attorney". */
export const isTitle = (word: Word): boolean => namesDoer(word) || (!word.verb && isListedRole(word.key));

export const isPerson = (word: Word | undefined): boolean =>
  !!word && (isUntitledPerson(word) || isTitle(word));

const isNegatingWord = keysOf(
  `no not never non without nor neither none zero cannot except excluding rather instead
  cant dont doesnt didnt couldnt wouldnt wasnt werent isnt arent`,
);

/** As in "accident-free". */
export const isFreeOf = ({ key, gap }: Word): boolean => key === 'free' && gap === '-';

export const isNegator = (word: Word): boolean =>
  isNegatingWord(word) || isFreeOf(word) || word.lower.endsWith("n't") || word.lower.endsWith('n’t');

/** Whether a word is written just as its key is, and so is neither plural nor possessive. */
export const isSingular = ({ key, lower }: Word): boolean => key === lower;
