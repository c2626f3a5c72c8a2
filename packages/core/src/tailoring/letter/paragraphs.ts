import {
  entriesOf,
  formatDate,
  isCareerBreak,
  isPlaceholderName,
  oneLine,
  sentencesOf,
  type Entry,
} from '../../resume';
import { monthsSince } from '../../scoring';
import { compareTitles } from '../../vocabulary';
import type { Offer } from '../offer';
import { distinct, namesOf, provenClaims, sourcesOf, stillHeld } from '../summary/claims';
import { degreeOf } from '../summary/degree';
import { identityOf, namesPerson, titlesOf } from '../summary/identity';
import type { Background, SourcedSentence } from '../tailoring-types';
import { capitalized, withArticle, withoutStop } from '../wording/sentence-edits';
import { inTurn } from './first-person';
import type { Case } from './proofs';

const MOST_SKILLS = 5;
/** In words. Longer is a misread line. */
const LONGEST_NAME = 6;
const YOUR_ANSWER = 'Your answer to “Why this employer?”';

/** One full stop will do after "Inc." */
const claimsNothing = (text: string): SourcedSentence => ({ text: `${withoutStop(text)}.`, sources: [] });
const isShort = (name: string): boolean => name.split(' ').length <= LONGEST_NAME;
const employerOf = ({ organization }: Entry): string =>
  isPlaceholderName(organization) || !isShort(organization) ? '' : organization;

export const jobOf = ({ title, organization }: Entry): string =>
  [title, !isPlaceholderName(organization) && organization].filter(Boolean).join(', ');

/** The user's reasons, as they gave them. */
const reasonsIn = (why: string): SourcedSentence[] =>
  sentencesOf(oneLine(why)).map(({ text }) => {
    const sentence = /^because\b/i.test(text) ? `I am applying b${text.slice(1)}` : capitalized(text);
    return { text: /[.!?]["”']?$/.test(sentence) ? sentence : `${sentence}.`, sources: [YOUR_ANSWER] };
  });

export function openingOf(input: Background, why: string): SourcedSentence[] {
  const { target, today } = input;
  const identity = identityOf(input);
  const job = target.title ? `the ${target.title} position` : 'this position';
  const isNow = identity?.roles.some((role) => monthsSince(role, today) === 0);
  const self = identity &&
    namesPerson(identity.title) && {
      text: `I ${isNow ? 'am' : 'have worked as'} ${withArticle(identity.title)}${identity.years ? `${isNow ? '' : ','} with ${identity.years}` : ''}.`,
      sources: [identity.working],
    };
  const applying = `I am applying for ${job}${target.company && ` at ${target.company}`}`;
  return [claimsNothing(applying), ...(self ? [self] : []), ...reasonsIn(why)];
}

/** Where the work was done. A job is named once, and after that is "there". */
export function settingOf(entry: Entry, earlier: Entry[]): string {
  if (earlier.at(-1) === entry) return earlier.length > 1 ? 'Still in that role' : 'In the same role';
  const [title, employer] = [titlesOf(entry).find(namesPerson), employerOf(entry)];
  if (title && !(employer && earlier.includes(entry)))
    return `As ${withArticle(title)}${employer && ` at ${employer}`}`;
  if (employer) return `At ${employer}`;
  return entry.title && isShort(entry.title) ? `In my ${entry.title} work` : 'In other work';
}

export function sentencesFor({ proofs }: Case, earlier: Case[]): SourcedSentence[] {
  const [{ entry }] = proofs;
  const setting = settingOf(
    entry,
    earlier.map(({ proofs: [first] }) => first.entry),
  );
  return proofs.map(({ deed, sources }, at) => ({
    text: inTurn(deed, at, setting),
    sources: at === 0 ? [jobOf(entry), ...sources] : sources,
  }));
}

export function qualificationsOf(
  input: Background,
  { matches }: Offer,
  alreadySaid: string,
): SourcedSentence[] {
  const degree = degreeOf(input);
  const claims = distinct(
    stillHeld(
      provenClaims(matches, () => true),
      input,
    ),
    alreadySaid,
  );
  const licenses = claims.filter(({ isLicense }) => isLicense).slice(0, MOST_SKILLS);
  const skills = claims.filter(({ isLicense }) => !isLicense).slice(0, MOST_SKILLS);
  const naming = (some: typeof claims, sentence: (names: string) => string): SourcedSentence[] =>
    some.length > 0 ? [{ text: sentence(namesOf(some)), sources: sourcesOf(some) }] : [];
  return [
    ...naming(skills, (names) => `I also have experience with ${names}.`),
    ...(degree ? [{ ...degree, text: `I hold ${degree.text}.` }] : []),
    ...naming(licenses, (names) => `My qualifications ${degree ? 'also ' : ''}include ${names}.`),
  ];
}

/** A career break, or else a change of trade, in plain words. None where the resume shows neither. */
export function turnOf(input: Background): SourcedSentence[] {
  const { resume, target } = input;
  const [away] = entriesOf(resume, 'experience').filter(isCareerBreak);
  if (away?.startDate) {
    const [from, to] = [formatDate(away.startDate), formatDate(away.endDate)];
    const text =
      away.endDate === 'present'
        ? `I have been on a career break since ${from}, and am now returning to work.`
        : `I took a career break ${to && to !== from ? `from ${from} to ${to}` : `in ${from}`}.`;
    return [{ text, sources: [jobOf(away)] }];
  }
  const identity = identityOf(input);
  if (!identity || compareTitles(identity.title, target.title) !== 'different') return [];
  const text = `This would be a change of role for me: my background is as ${withArticle(identity.title)}, and the work above is what I would bring to it.`;
  return [{ text, sources: [identity.working] }];
}

export const farewellOf = ({ target }: Background): SourcedSentence[] => [
  claimsNothing(
    `I would be glad to talk through any of this, and how it would apply ${target.company ? `at ${target.company}` : 'in this role'}`,
  ),
  claimsNothing('Thank you for reading my application.'),
];
