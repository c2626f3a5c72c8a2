import { isPossessive, type Token } from '../../text';
import { findTerms } from '../../vocabulary';

export type PrivateKind = 'NAME' | 'CONTACT' | 'PLACE' | 'EMPLOYER' | 'DATE' | 'WORD';

export interface PrivateSpan {
  kind: PrivateKind;
  start: number;
  end: number;
}

/** A possessive ending stays outside, so that the model can still read the sentence. */
export const spanOfName = (kind: PrivateKind, first: Token, last = first): PrivateSpan => ({
  kind,
  start: first.start,
  end: last.end - (isPossessive(last) ? '’s'.length : 0),
});

type Mention = ReturnType<typeof findTerms>[number];

/** For each character of a text, the known term that it is part of. */
export function termsByOffset(text: string): (Mention | undefined)[] {
  const terms = new Array<Mention | undefined>(text.length);
  for (const mention of findTerms(text)) terms.fill(mention, mention.start, mention.end);
  return terms;
}

/** The spans in reading order, with each that overlaps an earlier one joined to it. */
export function merged(spans: PrivateSpan[]): PrivateSpan[] {
  const result: PrivateSpan[] = [];
  for (const span of [...spans].sort((a, b) => a.start - b.start || b.end - a.end)) {
    const last = result.at(-1);
    if (last && span.start < last.end) last.end = Math.max(last.end, span.end);
    else result.push({ ...span });
  }
  return result;
}
