import { findFigures, isStandardHeading } from '../../resume';
import { isAcronym, phraseKey, tokensOf } from '../../text';
import { findTerms, type Span } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import { checkRewrite } from '../check-rewrite';
import { lineOf, within } from '../line';
import { finding, isCredential } from '../made-up';
import type { Verdict } from '../verdict';
import { findingsOf, withFindings, type CheckedLine } from './checked';
import type { Original } from './original';
import { stemsOf } from '../word-index';

const LEVEL = /\b(?:basic|beginner|elementary|conversational|intermediate|limited|some|familiar|learning)\b/i;

/** What stands between brackets, commas and the like, without the spaces around it. */
const PART = /[^\s(),;:|](?:[^(),;:|]*[^\s(),;:|])?/g;

type Standing = 'shown' | 'unsure' | 'absent';

/** Whether the original shows a skill, only has its words somewhere, or lacks even those. */
function standingOf(wording: string, original: Original): Standing {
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
  const hasWords = (some: string[]) => some.every(original.index.has);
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
        const kind = tokensOf(name).some(isCredential)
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
