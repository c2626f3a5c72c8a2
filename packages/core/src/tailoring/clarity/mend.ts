import { repairMisdecoded } from '../../text';
import { correctionOf, wordsOf } from '../../vocabulary/wording';
import { capitalized, replaced, swap, type Edit } from '../sentence-edits';

const DOUBLED_WORD = /(?<![\p{L}-])(the|and|to|of|for|with|a|an) \1(?![\p{L}-])/gu;
const SPACE_BEFORE_MARK = /(?<=\p{L}) ([,;])(?= )/gu;
const COMMA_WITHOUT_SPACE = /(?<=\p{Ll}{2}) ?,(?=\p{L}{2})/gu;

export function mendCharacters(sentence: string): Edit | undefined {
  const text = repairMisdecoded(sentence);
  return text === sentence ? undefined : { text, does: 'Mends garbled characters.' };
}

export function mendSpelling(sentence: string): Edit | undefined {
  const fixes = wordsOf(sentence).flatMap((word) => {
    // A capital in mid-sentence may be a name.
    const right = word.text === word.lower || word.index === 0 ? correctionOf(word.text) : undefined;
    return right ? [swap(word, word.text === word.lower ? right : capitalized(right))] : [];
  });
  const words = fixes.map(({ text }) => `“${text}”`).join(' and ');
  return fixes.length
    ? { text: replaced(sentence, fixes), does: `Corrects the spelling of ${words}.` }
    : undefined;
}

export function mendDoubledWords(sentence: string): Edit | undefined {
  const text = sentence.replace(DOUBLED_WORD, '$1');
  return text === sentence ? undefined : { text, does: 'Removes a doubled word.' };
}

export function mendSpacing(sentence: string): Edit | undefined {
  const text = sentence.replace(SPACE_BEFORE_MARK, '$1').replace(COMMA_WITHOUT_SPACE, ', ');
  return text === sentence ? undefined : { text, does: 'Mends the spacing around punctuation.' };
}
