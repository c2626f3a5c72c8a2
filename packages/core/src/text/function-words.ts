import type { Token } from './tokenize';
import { wordSet } from './word-sets';

const prepositions =
  wordSet(`of in on at to for from by with without within into onto as per via about across after
  against along alongside among amongst around before behind below between beyond during over through throughout
  toward towards under until upon`);

const otherFunctionWords =
  wordSet(`and or nor but up out off than then that which who whom whose what when where while whilst why how if
  whether because so such is are was were be been being am has have had having do does did will would shall should
  can could may might must not no i me we us ours you yours he him she it they them either other some also very
  etc eg ie`);

const determiners = wordSet(
  'a an the my our your their its his her each every all any both this these those',
);

export const isPreposition = (key: string): boolean => prepositions.has(key);

export const isDeterminer = (token: Token | undefined): boolean =>
  determiners.has(token?.text.toLowerCase() ?? '');

/** Whether a token's key is an article, preposition, pronoun, conjunction or auxiliary verb. */
export const isFunctionWord = (key: string): boolean =>
  prepositions.has(key) || determiners.has(key) || otherFunctionWords.has(key);
