import { sumOf } from '../lists';
import { isFunctionWord, tokenize, wordSet } from '../text';

/** The commonest short words of other languages that use the Latin alphabet. */
const foreignWords =
  wordSet(`de la el los las del en y que para con por una un se su le les des du et pour avec dans
  vous nous une est au der die das und mit fur von zu wir sie bei ein eine ist im oder het een van voor je zijn wij
  di il che della e com em uma os da na nao och att med som og til w z oraz ve bir ile dan yang untuk va cua ja`);

/** Fewer than this can be names, such as Los Angeles. */
const FEWEST_FOREIGN_WORDS = 4;

export function isEnglish(text: string): boolean {
  const words = tokenize(text).filter(({ key }) => !/^\d/.test(key));
  const count = (fits: (key: string) => boolean) => words.filter(({ key }) => fits(key)).length;
  const latinLetters = text.replace(/[^A-Za-z]/g, '').length;
  const otherLetters = sumOf(words, ({ key }) => key.replace(/[ -~]/g, '').length);
  const foreign = count(foreignWords.has);
  return otherLetters <= latinLetters && (foreign < FEWEST_FOREIGN_WORDS || foreign < count(isFunctionWord));
}
