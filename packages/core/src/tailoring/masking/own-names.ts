import { LEGAL_FORMS, type Entry, type Resume } from '../../resume';
import { isFunctionWord, isPossessive, tokenize, verbOf, type Token } from '../../text';
import { findTerms, wordUse } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import { isGeneric, isMostlyName, PUBLIC_WORDS } from './common-words';
import { titleLengthAt } from './job-titles';
import { spanOfWord, type PrivateKind, type PrivateSpan } from './spans';

/** In words. Anything longer in a name's field is a description. */
const LONGEST_NAME = 10;

/** "Oak & Vine" and "Oak and Vine" are one name. */
const wordsOf = (text: string): Token[] => tokenize(text).filter(({ key }) => key !== 'and');
const keysOf = (words: readonly Token[]): string => words.map(({ key }) => key.replace('&', '')).join(' ');

/** The ways of writing a name that point to it even in lower case, or where they spell a skill. */
function formsOfName(name: string): string[] {
  const words = wordsOf(name)
    .slice(0, LONGEST_NAME)
    .filter(({ key }, at) => (at === 0 ? key !== 'the' : !LEGAL_FORMS.has(key)));
  const named = words.filter(({ key }) => !isFunctionWord(key));
  const isTelling = ({ key }: Token, at: number) =>
    words.length === 1 ||
    (!isGeneric(key) && (at === 0 || !isOrdinaryWord(key) || !(wordUse(key).names || verbOf(key))));
  const initials = [words, named].map((all) => all.map(({ key }) => key.charAt(0)).join(''));
  const opening = keysOf(words.slice(0, 2));
  return [
    keysOf(words),
    opening,
    opening.replace(' ', ''),
    `${keysOf(words.slice(0, 1))}’s`,
    ...named.filter((word, at) => /\D\D/.test(word.key) && isTelling(word, at)).map(({ key }) => key),
    ...initials.flatMap((all) => [all, all.slice(0, 2), all.slice(0, 3)]).filter(({ length }) => length > 1),
  ];
}

/** An employer may have been read as part of the title, or as the first bullet. */
function misplacedEmployersOf({ title, organization, bullets: [first] }: Entry): string[] {
  const words = tokenize(title);
  const length = titleLengthAt(words, words.length - 1);
  const key = words[0]?.key ?? '';
  const opensWithWork =
    isGeneric(key) ||
    PUBLIC_WORDS.has(key) ||
    findTerms(title).some(({ start, term }) => start === 0 && term.kind !== 'tool');
  const opening = length && !opensWithWork ? title.slice(0, words.at(-length)?.start) : '';
  const [, following = ''] = title.split(/ (?:at|@) /);
  const stray = !organization && first?.text.includes(' | ') ? first.text : '';
  return [opening, following, stray];
}

const isOfWork = ({ key }: Token): boolean =>
  isFunctionWord(key) || (isOrdinaryWord(key) && wordUse(key).names > 0);

/** A degree's subject may have been read as part of its school: "Biology, Ohio University". */
function withoutSubject(organization: string): string {
  const [, subject = '', school = ''] =
    /^([^,]+), (.*\b(?:University|College|Institute|School)\b.*)$/.exec(organization) ?? [];
  return school && tokenize(subject).every(isOfWork) ? school : organization;
}

const formsOf = (names: string[]) =>
  names.flatMap((name) => name.split(/[(),|/·\n]| [-–—] /)).flatMap(formsOfName);

function formsIn({ contact, sections }: Resume, hiddenWords: string[]): [PrivateKind, string[]][] {
  const entries = sections.flatMap(({ entries }) => entries);
  // What follows a comma is a licence or a degree.
  const person = contact.fullName.replace(/,(?:[ ,]*[A-Z][A-Za-z.-]{0,3}[A-Z.])+$/, '');
  const places = [contact, ...entries].map(({ location }) => location.replace(/\b[A-Z]{2}\b/g, ''));
  return [
    ['PLACE', formsOf(places).filter((form) => !isGeneric(form))],
    [
      'EMPLOYER',
      formsOf(
        entries.flatMap((entry) => [withoutSubject(entry.organization), ...misplacedEmployersOf(entry)]),
      ),
    ],
    ['NAME', [...formsOfName(person), ...wordsOf(person).map(({ key }) => key)]],
    ['WORD', formsOf(hiddenWords)],
  ];
}

/** A name such as "Will" or "US" leaves the small words of a sentence alone. */
const isSmallWord = (token: Token): boolean =>
  isFunctionWord(token.key) && token.text === token.text.toLowerCase() && !isPossessive(token);

/** In a line that gives names their capitals, "each new baker" is not about Ms Baker, and hiding it would hint at her. */
const isCommonNoun = (word: Token, text: string, previous: Token | undefined): boolean =>
  word.text === word.key &&
  isOrdinaryWord(word.key) &&
  !isMostlyName(word.key) &&
  /^\p{Lu}/u.test(text) &&
  word.gap === ' ' &&
  /^(?:an?|each|every|new|\d+)$/.test(previous?.key ?? '');

/** How a text uses its words. */
interface Uses {
  /** Part of something else, as in "bill of lading". */
  isSpared(word: Token): boolean;
  standsAsName(word: Token): boolean;
}

/** Builds a finder of the person's name, employers, schools and places, and of the words that they chose to hide. */
export function ownNameFinder(resume: Resume, hiddenWords: string[]) {
  const kinds = new Map(
    formsIn(resume, hiddenWords).flatMap(([kind, forms]) => forms.map((form) => [form, kind])),
  );
  const chosen = new Set(hiddenWords.map((words) => keysOf(wordsOf(words))));
  const longest = Math.max(LONGEST_NAME, ...hiddenWords.map((words) => wordsOf(words).length));

  const kindOf = (keys: string) => (chosen.has(keys) ? 'WORD' : kinds.get(keys));

  /** Any acronym that could shorten a name counts: "STL" for Stanton Lumber. */
  function shortenedBy({ text, key }: Token): PrivateKind | undefined {
    if (!/^[A-Z]{3,5}$/.test(text)) return undefined;
    const shortens = new RegExp(`^${[...key].join('[a-z]* ?')}`);
    return [...kinds].find(([form, kind]) => kind === 'EMPLOYER' && shortens.test(form))?.[1];
  }

  return (text: string, { isSpared, standsAsName }: Uses): PrivateSpan[] => {
    const words = wordsOf(text);

    function kindOfWord(word: Token, previous: Token | undefined): PrivateKind | undefined {
      const key = keysOf([word]);
      // The first word of a name stands for all of it: "United's gates", "flew for united".
      const [kind, opened] = [kindOf(key), kinds.get(`${key}’s`)];
      if (chosen.has(key) || standsAsName(word)) return kind ?? opened;
      if (isSmallWord(word) || isSpared(word) || (kind === 'NAME' && isCommonNoun(word, text, previous)))
        return undefined;
      return kind ?? (isPossessive(word) ? opened : shortenedBy(word));
    }

    return words.flatMap((first, at) =>
      words.slice(at, at + longest).flatMap((last, more) => {
        const kind = more ? kindOf(keysOf(words.slice(at, at + more + 1))) : kindOfWord(first, words[at - 1]);
        return kind ? { ...spanOfWord(kind, last), start: first.start } : [];
      }),
    );
  };
}
