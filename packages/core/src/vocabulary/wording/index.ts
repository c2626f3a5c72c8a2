export { holdsWord, isOrdinaryWord, ordinaryWordsStarting, rarityOf, UNLISTED } from './dictionary';
export { isDictionaryWord } from './larger-dictionary';
export { correctionOf } from './spelling';
