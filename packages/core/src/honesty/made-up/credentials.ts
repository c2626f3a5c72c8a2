import type { Token, Word } from '../../text';
import { findTerms } from '../../vocabulary';
import type { Comparison } from '../comparison';
import { spanOver, within } from '../line';
import type { Finding } from '../verdict';
import { finding, quote } from './finding';

const CREDENTIALS =
  /^(?:certifi|licen[sc]|accredit|chartered$|credentialed$|registered$|diploma$|degree$|bachelor|doctorate|laude$|honors$|valedictorian|award|patent|mba$|phd$|[bm][as]c?$)/;
const HOLDING = /^(?:certifi|cert$|licen[sc]|accredit|credential|card$|ticket$|permit$|endors)/;

export const isCredential = ({ text }: Token): boolean =>
  CREDENTIALS.test(text.toLowerCase().replaceAll('.', ''));

/** "Certified" and "degree", but not the deed in "registered patients". */
export function newCredentials({ source, rewrite, linkOf, confirmed }: Comparison): Word[] {
  const isHeld = source.words.some(({ lower }) => HOLDING.test(lower));
  const deeds = rewrite.deeds
    .filter(({ objects, passive }) => objects.length > 0 && !passive)
    .map(({ word }) => word);
  const excused = new Set([...confirmed.flat(), ...deeds]);
  return rewrite.words.filter(
    (word) =>
      isCredential(word) && !linkOf.has(word) && !excused.has(word) && !(isHeld && HOLDING.test(word.lower)),
  );
}

/** "Registered Nurse candidate" has become "Registered Nurse". */
export function unearnedCredentials({ source, rewrite, linkOf }: Comparison): Finding[] {
  const wish = source.limits.find(
    ({ value, words }) => value === 'wish' && !words.some((word) => linkOf.has(word)),
  );
  const first = wish?.words[0];
  if (!wish || !first || rewrite.limits.length) return [];
  const licences = findTerms(source.text).flatMap((span) =>
    span.term.kind === 'licence' ? within(source, span) : [],
  );
  const kept = source.words
    .slice(Math.max(0, first.index - 4), first.index + 6)
    .flatMap((word) =>
      isCredential(word) || licences.includes(word) ? (linkOf.get(word)?.written ?? []) : [],
    );
  return kept.length
    ? [finding('credential', spanOver(kept), `The original says ${quote(source, spanOver(wish.words))}.`)]
    : [];
}
