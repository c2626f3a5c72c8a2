import { isPossessive, type Token } from '../../text';

export type PrivateKind = 'NAME' | 'CONTACT' | 'PLACE' | 'EMPLOYER' | 'DATE' | 'NUMBER' | 'WORD';

export interface PrivateSpan {
  kind: PrivateKind;
  start: number;
  end: number;
}

type Stretch = Pick<PrivateSpan, 'start' | 'end'>;

export const isWithin = (part: Stretch, whole: Stretch): boolean =>
  whole.start <= part.start && part.end <= whole.end;

/** A possessive ending stays outside, so that the model can still read the sentence. */
export const spanOfWord = (kind: PrivateKind, token: Token): PrivateSpan => ({
  kind,
  start: token.start,
  end: token.end - (isPossessive(token) ? '’s'.length : 0),
});

export const spansMatching = (kind: PrivateKind, pattern: RegExp, text: string): PrivateSpan[] =>
  [...text.matchAll(pattern)].map(({ index, 0: found }) => ({
    kind,
    start: index,
    end: index + found.length,
  }));

/** From the kind that tells a model most to the one that tells it least. */
const BY_USE: PrivateKind[] = ['CONTACT', 'EMPLOYER', 'PLACE', 'DATE', 'NAME', 'NUMBER', 'WORD'];
const WITHIN_NAME = /^(?:['’]s)?(?:[ ._-]?| ?[&+] ?| of )$/;

/** One span for each whole name, in reading order: a model copies one placeholder more surely than three. */
export function joined(spans: PrivateSpan[], text: string): PrivateSpan[] {
  const result: PrivateSpan[] = [];
  for (const span of [...spans].sort((a, b) => a.start - b.start)) {
    const last = result.at(-1);
    if (!last || !WITHIN_NAME.test(text.slice(last.end, span.start))) result.push({ ...span });
    else {
      last.end = Math.max(last.end, span.end);
      if (BY_USE.indexOf(span.kind) < BY_USE.indexOf(last.kind)) last.kind = span.kind;
    }
  }
  return result;
}
