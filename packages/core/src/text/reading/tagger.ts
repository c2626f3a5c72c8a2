import { isDeterminer, isPreposition } from '../function-words';
import type { Token } from '../tokenize';
import { verbOf } from '../verb-forms';
import type { PartOfSpeech } from './reading';
import { followsBreak, startsSentence } from './spans';

function closedPart(token: Token, next: Token | undefined): PartOfSpeech | undefined {
  const lower = token.text.toLowerCase();
  if (/^(\d|(one|two|three|four|five|six|seven|eight|nine|ten|twelve)$)/.test(lower)) return 'number';
  if (/^(over|about|around|approximately)$/.test(lower) && /^\d/.test(next?.text ?? '')) return 'adverb';
  if (lower === 'to' && verbOf(next?.text ?? '')?.forms.includes('base')) return 'particle';
  if (isPreposition(lower) || /^(including|such|like)$/.test(lower)) return 'preposition';
  if (isDeterminer(token) || lower === 'no') return 'determiner';
  if (/^(and|or|but|nor)$/.test(lower)) return 'conjunction';
  if (/^(i|we|it|they|them|me|us|he|she|him|you)$/.test(lower)) return 'pronoun';
  if (/^(that|which|who|while|when|where|if|because|how)$/.test(lower)) return 'linker';
  if (/^(up|out|off|down)$/.test(lower)) return 'particle';
  if (/^(am|is|are|was|were|be|been|being|has|have|had|will|would|can|could)$/.test(lower))
    return 'auxiliary';
  if (/^(not|never|also|then|often|always|co|re)$|...ly$/.test(lower) && !verbOf(lower)) return 'adverb';
  return undefined;
}

export function partsOfSpeech(tokens: readonly Token[]): PartOfSpeech[] {
  const parts: PartOfSpeech[] = [];
  let lead: string | undefined;
  tokens.forEach((token, at) => {
    const [before, next] = [parts[at - 1], tokens[at + 1]];
    const form = verbOf(token.text)?.forms.at(-1) ?? (/..[^e]ed$/.test(token.text) ? 'past' : undefined);
    const opens = startsSentence(tokens, at) || /^(adverb|auxiliary|pronoun|linker)$/.test(before ?? '');
    const listed = before === 'conjunction' || followsBreak(token);
    const isVerb =
      form !== undefined &&
      next?.key !== 'of' &&
      (opens ||
        before === 'particle' ||
        (listed && (form === 'gerund' || (form === lead && (form === 'past' || !!next)))) ||
        (form === 'gerund' && (before === 'preposition' || token.key === 'using')) ||
        (form === 'past' && before === 'noun' && isPreposition(next?.key ?? '')));
    const part = closedPart(token, next) ?? (isVerb ? 'verb' : form === 'past' ? 'adjective' : 'noun');
    if (part === 'verb') lead ??= form;
    parts.push(part);
  });
  return parts;
}
