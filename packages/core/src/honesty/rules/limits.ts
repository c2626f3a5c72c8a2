import type { WithheldKind } from '../../contract';
import { isContent, limitsOf, type Limit, type Word } from '../../vocabulary/wording';
import { quote, spanOver, unplaced } from '../findings';
import { isAny, isChange } from '../reading';
import type { Comparison } from '../support';
import { wordRule, type Rule } from './rule';

/** The other groups limit the person's part. */
const KIND_OF_GROUP: Record<string, WithheldKind> = {
  intent: 'outcome',
  frequency: 'scope',
  degree: 'scope',
  ceiling: 'scope',
};

/** Watching claims less than sharing in the work. */
const canReplace = ({ group }: Limit, original: Limit): boolean =>
  group === original.group || (original.group === 'share' && group === 'watching');

/** The same words in a new place may not read to us as a limit, yet still be one. */
function isRepeated({ words }: Limit, written: Word[]): boolean {
  const telling = words.filter(isContent);
  return (
    telling.length > 0 &&
    telling.every((word) => written.some(({ stem, main }) => stem === word.stem && main === word.main))
  );
}

function isLost(limit: Limit, { written, sourcesOf, comesOnlyFrom }: Comparison): boolean {
  const survivors = written.filter(
    (word) => comesOnlyFrom(word, (source) => limit.covers.includes(source)) && isContent(word),
  );
  if (!survivors.length) return false;
  const alike = limitsOf(written).filter((other) => canReplace(other, limit));
  const isLimited = (word: Word) =>
    alike.some(({ words, covers }) => words.includes(word) || covers.includes(word));
  const newDeeds = survivors.filter((word) => word.main && sourcesOf(word).some(({ main }) => !main));
  return !newDeeds.every(isLimited) || (!alike.length && !isRepeated(limit, written));
}

/** What the line limits ("helped plan", "under supervision"), the rewrite must limit too, or leave out. */
export const checkLimits: Rule = (comparison) => {
  const lost = limitsOf(comparison.said).find((limit) => isLost(limit, comparison));
  if (!lost) return [];
  const quoted = quote(comparison.before, spanOver(lost.words));
  const kind = KIND_OF_GROUP[lost.group] ?? 'role';
  return [unplaced(kind, `It leaves out ${quoted}, so it claims more than the original line.`)];
};

/** "Fixed leaks to cut water use" gives an aim, unless a figure follows. "Cut water use" claims that it was met. */
function meetsAim(word: Word, { said, written, comesOnlyFrom }: Comparison): boolean {
  const previous = written[word.index - 1];
  if (!isChange(word) || isAny(previous, 'to') || previous?.verb?.base === 'help') return false;
  return comesOnlyFrom(
    word,
    ({ index }) => isAny(said[index - 1], 'to') && !said.slice(index).some(({ key }) => /\d/.test(key)),
  );
}

export const checkAims = wordRule(
  'outcome',
  meetsAim,
  (quoted) => `${quoted} is an aim in the original line, not a result.`,
);
