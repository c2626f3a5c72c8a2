import { LEGAL_FORMS } from '../../resume';
import { isCapitalized, isFunctionWord, tokensOf, type Token } from '../../text';
import { isKnownTerm } from './common-words';
import { spanOfName, type PrivateSpan } from './spans';

const LONGEST_COMPANY_NAME = 4;

/** "Inc", "Oy" and ", PC" are legal forms, where "As", "Co-op" and a "Dell PC" are not. */
function actsAsLegalForm(token: Token, next: Token | undefined): boolean {
  const { text, key, gap } = token;
  if (!LEGAL_FORMS.has(text.toLowerCase().replaceAll('.', '')) || !isCapitalized(token)) return false;
  const mayBeInitials = /^[A-Z]{2}$/.test(text) && !gap.includes(',');
  return !(mayBeInitials || isFunctionWord(key) || next?.gap === '-' || isKnownTerm(text));
}

/** The first of the capitalized words that lead up to a legal form. */
function startOfCompany(tokens: readonly Token[], form: number): Token | undefined {
  let first = form;
  const joinsNext = (at: number) =>
    isCapitalized(tokens[at]) && /^(?:,? (?:& )?|-)$/.test(tokens[at + 1]?.gap ?? '');
  while (form - first < LONGEST_COMPANY_NAME && joinsNext(first - 1)) first -= 1;
  return first < form ? tokens[first] : undefined;
}

/** Companies that their legal form gives away, though each word is English: "Green Meadow Oy". */
export function companiesIn(text: string): PrivateSpan[] {
  const tokens = tokensOf(text);
  return tokens.flatMap((token, at) => {
    const first = actsAsLegalForm(token, tokens[at + 1]) && startOfCompany(tokens, at);
    return first ? [spanOfName('EMPLOYER', first, token)] : [];
  });
}
