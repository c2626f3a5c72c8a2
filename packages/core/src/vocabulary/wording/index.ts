export { holdsWord, isOrdinaryWord, ordinaryWordsStarting, rarityOf, UNLISTED } from './dictionary';
export { isContent, namesDoer, wordsOf, type Word } from './grammar';
export { listed, phraseFinder } from './phrases';
export { correctionOf } from './spelling';
export { inflect as conjugate, verbOf, type VerbForm } from '../../text';
