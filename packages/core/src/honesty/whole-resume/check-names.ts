import type { WithheldKind } from '../../contract';
import { LEGAL_FORMS, regionNames, type Contact } from '../../resume';
import { tokenize } from '../../text';
import { findTerms } from '../../vocabulary';
import { isContent } from '../comparison';
import { lineOf, runsOf, spanOver, within } from '../line';
import { finding, isCredential } from '../made-up';
import { checkRewrite } from '../check-rewrite';
import type { Finding } from '../verdict';
import { withFindings, type CheckedLine } from './checked';
import type { Original } from './original';

/** The words of a name, place or title that `known` lacks. These are facts, and are not reworded. */
export function newWordsIn(text: string, known: string, kind: WithheldKind): Finding[] {
  const line = lineOf(text);
  const regions = [...regionNames()].filter((names) => names.some((name) => known.includes(name)));
  const stems = new Set(tokenize([known, ...regions.flat()].join(' ')).map(({ stem }) => stem));
  const spelledOut = findTerms(text)
    .filter(
      ({ start, end }) => checkRewrite({ sources: [known], after: text.slice(start, end) }).kind !== 'madeUp',
    )
    .filter(({ term }) => term.kind === 'licence')
    .flatMap((span) => within(line, span));
  const fresh = line.words.filter(
    (word) =>
      isContent(word) && !stems.has(word.stem) && !LEGAL_FORMS.has(word.key) && !spelledOut.includes(word),
  );
  return runsOf(fresh, line, (word) => !isContent(word)).map((run) => {
    const { start, end } = spanOver(run);
    const span = { start: text[start - 1] === '$' ? start - 1 : start, end };
    const isFigure = /^\d/.test(run[0]?.text ?? '');
    const own = run.some(isCredential) ? 'credential' : isFigure ? 'figure' : kind;
    return finding(own, span, `The original does not say “${text.slice(span.start, span.end)}” here.`);
  });
}

/** Equal for two ways of writing one address or number. */
const bare = (text: string): string =>
  text.toLowerCase().replace(/https?:\/\/|www\.|mailto:|^\+?1\b|[^\p{L}\p{N}]/gu, '');

export function checkContact(contact: Contact, own: Contact, { passages }: Original): CheckedLine[] {
  const textOf = (among: typeof passages) => among.map(({ text }) => text).join('\n');
  const whole = textOf(passages);
  // A degree or licence may follow the name, but a doctor in some bullet does not make the writer "Dr."
  const standing = textOf(passages.filter(({ entry, section }) => !entry || section?.kind !== 'experience'));
  const checked = (after: string, before: string, findings: Finding[]) => ({
    before: before || null,
    after,
    verdict: withFindings(findings),
  });
  const addresses = bare(whole);
  const checkAddress = (after: string, before: string) =>
    checked(
      after,
      before,
      addresses.includes(bare(after))
        ? []
        : [finding('wording', { start: 0, end: after.length }, 'The original does not give this.')],
    );
  const titles = textOf(passages.filter(({ text, entry }) => text === entry?.title));
  return [
    checked(
      contact.fullName,
      own.fullName,
      newWordsIn(contact.fullName, `${standing}\n${titles}`, 'credential'),
    ),
    checked(contact.location, own.location, newWordsIn(contact.location, whole, 'wording')),
    checkAddress(contact.phone, own.phone),
    checkAddress(contact.email, own.email),
    ...contact.links.map((link) => checkAddress(link, '')),
  ].filter(({ after }) => after);
}
