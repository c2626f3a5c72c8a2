export {
  holdsWord,
  isDictionaryWord,
  isOrdinaryWord,
  ordinaryWordsStarting,
  rarityOf,
  UNLISTED,
} from './dictionary';
export { correctionOf } from './spelling';
