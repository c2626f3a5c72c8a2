import { isAndOr, isFunctionWord, isPlural, isTitleCase, wordSet, type Stretch, type Token } from '../text';
import { endsPhrase, isDoing } from './actions';
import { stretchesIn } from './patterns';
import { firstClaimed, type ReadLine, type Showing, type Way } from './read-line';

const ACRONYM = /^([A-Z][A-Z&]{2,6})(['’]?s)?$/;

/** What trades abbreviate: their papers, methods and systems. */
const ABBREVIATED =
  wordSet(`diagram drawing plan report request order form sheet record statement agreement notice permit
  authorization application assessment analysis review study survey evaluation test procedure program protocol
  specification requirement standard instruction proposal letter bill list log system unit controller device`);

/** The words from `first` on whose initials are these letters. A small word may give a letter or be passed over. */
function runFrom(tokens: readonly Token[], first: number, letters: string): Stretch | undefined {
  let [last, spelled] = [first - 1, 0];
  while (spelled < letters.length) {
    const token = tokens[++last];
    if (!token || (last > first && !/^[ &-]+$/.test(token.gap))) return undefined;
    const isLink = /^(and|of|for|on|in|to|the)$/.test(token.key);
    if (isFunctionWord(token.key) && (!isLink || last === first)) return undefined;
    const wantsAnd = letters[spelled] === '&';
    if (wantsAnd && token.gap.includes('&')) spelled++;
    if (wantsAnd && token.key === 'and') spelled++;
    else if (token.key[0] === letters[spelled]) spelled++;
    else if (!isLink) return undefined;
  }
  return isFunctionWord(tokens[last]?.key ?? '') ? undefined : { first, last };
}

/** "American Academy of Professional Coders". Three capitals would fit too many names. */
function isName(words: Token[]): boolean {
  const telling = words.filter(({ key }) => !isFunctionWord(key));
  return telling.length > 3 && telling.every(isTitleCase);
}

/** Initials fit by chance unless the words are one whole noun phrase, for a thing that trades do abbreviate. */
function isWholeThing(tokens: readonly Token[], { first, last }: Stretch, isSeveral: boolean): boolean {
  const words = tokens.slice(first, last + 1);
  const link = words.findIndex(({ key }) => /^(of|for)$/.test(key));
  const head = words.at(link < 0 ? -1 : link - 1);
  const before = tokens[first - 1];
  const opensPhrase =
    !before ||
    tokens[first]?.gap !== ' ' ||
    isFunctionWord(before.key) ||
    /^\d/.test(before.key) ||
    isDoing(tokens, first - 1) ||
    isAndOr(tokens[first - 2]);
  return (
    !!head &&
    ABBREVIATED.has(head.key) &&
    (!isSeveral || isPlural(head)) &&
    opensPhrase &&
    endsPhrase(tokens, last) &&
    !isDoing(tokens, first)
  );
}

function findInitials(line: ReadLine, letters: string, isSeveral: boolean): Showing | undefined {
  const { tokens } = line;
  const links = letters.includes('&') ? /^(of|for|and)$/ : /^(of|for)$/;
  const runs = stretchesIn(tokens, (first, { key }) =>
    key[0] === letters[0] ? runFrom(tokens, first, letters)?.last : undefined,
  ).filter((run) => {
    const words = tokens.slice(run.first, run.last + 1);
    const holdsTogether = words.every(({ key }) => !isFunctionWord(key) || links.test(key));
    return isName(words) || (holdsTogether && isWholeThing(tokens, run, isSeveral));
  });
  return firstClaimed(line, runs, 'otherName');
}

/** Finds where a line spells out an acronym that the vocabulary lacks: "process flow diagrams" for PFDs. */
export function spelledOut(wording: string): Way[] {
  const [, letters, plural] = ACRONYM.exec(wording) ?? [];
  // Three letters alone fit too many phrases. A plural at least says that they name a countable thing.
  if (!letters || (letters.length < 4 && !plural)) return [];
  return [{ find: (line) => findInitials(line, letters.toLowerCase(), Boolean(plural)) }];
}
