import type { WithheldKind } from '../../contract';
import { findFigures, isStandardHeading, LEGAL_FORMS, regionNames, type Contact } from '../../resume';
import { isAcronym, phraseKey, tokenize } from '../../text';
import { findTerms, type Span } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import { isContent } from '../comparison';
import { lineOf, runsOf, spanOver, within } from '../line';
import { finding, isCredential } from '../made-up';
import { checkRewrite } from '../check-rewrite';
import type { Finding, Verdict } from '../verdict';
import { findingsOf, withFindings, type CheckedLine } from './checked';
import type { Original } from './original';
import { stemsOf } from './word-index';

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

/** What stands between brackets, commas and the like, without the spaces around it. */
const PART = /[^\s(),;:|](?:[^(),;:|]*[^\s(),;:|])?/g;

type Standing = 'shown' | 'unsure' | 'absent';

/** Whether the original shows a skill, only has its words somewhere, or lacks even those. */
export function standingOf(wording: string, original: Original): Standing {
  if (original.confirmed.map(phraseKey).includes(phraseKey(wording)) || original.showing(wording))
    return 'shown';
  const stems = [...stemsOf(wording)];
  const [nearest] = original.index.nearest(wording);
  const isTogether = !!nearest && stems.every((stem) => stemsOf(nearest.text).has(stem));
  const terms = findTerms(wording).map(({ term, start, end }) => ({ term, text: wording.slice(start, end) }));
  // "Microsoft Excel and Word" is two skills in other words.
  const rest = [...stemsOf(terms.reduce((text, named) => text.replace(named.text, ''), wording))];
  const isShown = terms.length > 0 && terms.every(({ text }) => text !== wording && original.showing(text));
  const isProduct = terms.some(
    ({ term }) => term.kind !== 'skill' && term.kind !== 'method' && term.kind !== 'knowledge',
  );
  const hasWords = (some: string[]) => some.every((stem) => original.stems.has(stem));
  if (isShown && !rest.length) return 'shown';
  return isTogether || (isShown && hasWords(rest)) || (!isProduct && hasWords(stems)) ? 'unsure' : 'absent';
}

function verdictOnSkills(after: string, parts: Span[], standingAt: (name: string) => Standing): Verdict {
  const judged = parts
    .map(({ start, end }) => ({ span: { start, end }, name: after.slice(start, end) }))
    .map((part) => ({ ...part, standing: standingAt(part.name) }));
  const unsure = judged.filter(({ standing }) => standing === 'unsure').map(({ span }) => span);
  return withFindings(
    judged
      .filter(({ standing }) => standing === 'absent')
      .map(({ span, name }) => {
        const kind = lineOf(name).words.some(isCredential)
          ? 'credential'
          : findFigures(name).length
            ? 'figure'
            : 'skill';
        return finding(kind, span, `Nothing in the original shows “${name}”.`);
      }),
    unsure.length ? { kind: 'reworded', added: unsure, dropped: [] } : undefined,
  );
}

/** "Spreadsheets (Excel)" is two claims, and any line of the resume can show either. */
export function checkSkill(after: string, original: Original): CheckedLine {
  const copy = original.copyOf(after);
  if (copy) return { before: copy.text, after, verdict: { kind: 'supported' } };
  const parts = [...after.matchAll(PART)].map(({ 0: name, index }) => ({
    start: index,
    end: index + name.length,
  }));
  const verdict = verdictOnSkills(after, parts, (name) => standingOf(name, original));
  const listed = original.index.nearest(after).find(({ section }) => section?.kind === 'skills');
  // "Basic Spanish" has become "Spanish".
  const isCutFromListed =
    listed && verdict.kind === 'supported' && LEVEL.test(listed.text) && !LEVEL.test(after);
  const own = isCutFromListed ? checkRewrite({ sources: [listed.text], after }) : verdict;
  const before =
    listed ??
    original.showing(after) ??
    (findingsOf(own).length ? undefined : original.index.nearest(after)[0]);
  return { before: before?.text ?? null, after, verdict: own };
}

const LEVEL = /\b(?:basic|beginner|elementary|conversational|intermediate|limited|some|familiar|learning)\b/i;

/** A heading or a label of skills may be any plain words, but claims each skill, name or figure that it holds. */
export function checkLabel(after: string, original: Original): CheckedLine[] {
  if (!after || isStandardHeading(after) || original.copyOf(after)) return [];
  const line = lineOf(after);
  const terms = findTerms(after);
  const inTerms = terms.flatMap((span) => within(line, span));
  const names = line.words.filter(
    (word) =>
      !inTerms.includes(word) &&
      (!isOrdinaryWord(word.key) || (isAcronym(word.text) && after !== after.toUpperCase())),
  );
  const verdict = verdictOnSkills(after, [...terms, ...names], (name) => {
    const standing = standingOf(name, original);
    // "Databases" or "Leadership" only sorts what follows it.
    const onlySorts =
      name === after &&
      isOrdinaryWord(name) &&
      terms.every(({ term }) => term.name === term.name.toLowerCase());
    return standing === 'absent' && onlySorts ? 'unsure' : standing;
  });
  return [{ before: null, after, verdict }];
}
