import { lookAlike } from '../layout/cells';
import { isMostlyDate } from '../words/dates';
import { capitalizedShare, isCapitals } from '../words/letters';
import { isTitle } from '../words/names';
import { opensWithVerb } from '../words/verbs';
import type { EntryLines } from './group-entries';
import type { JudgedLine } from './head-lines';
import type { Reader } from './reader';
import { holdsTitle } from './split-head';

const LONGEST = { title: 60, names: 140 };

/** Dates alone head nothing: the line after them names the entry, even if it reads as a sentence. */
const namesDatedEntry = ({ text }: JudgedLine, head: JudgedLine[], reader: Reader): boolean =>
  head.every((line) => isMostlyDate(line.text)) &&
  text.length < LONGEST.names &&
  !opensWithVerb(text) &&
  !/ (?:is|was) (?:an?|the) /.test(text) &&
  (reader.title(text.split(', ', 1)[0] ?? '') === 1 ||
    (reader.kind === 'education' && reader.organization(text) > 0));

/** Under an employer and its dates, the title may be set as the first of the bullets, but unlike the rest. */
function isMisplacedTitle(line: JudgedLine, { head, body: [, next] }: EntryLines, reader: Reader): boolean {
  if (!reader.isWork || !next || line.text.length > LONGEST.title) return false;
  const isSetOff = !lookAlike(line, next) || line.mark !== next.mark || isCapitals(line.text);
  return (
    isSetOff &&
    isTitle(line.text) &&
    capitalizedShare(line.text) > 0.7 &&
    !head.some((each) => holdsTitle(each, reader))
  );
}

export function withNamesFromBody(group: EntryLines, reader: Reader): EntryLines {
  const { head, body } = group;
  const [first] = body;
  const belongsToHead =
    first && (namesDatedEntry(first, head, reader) || isMisplacedTitle(first, group, reader));
  return belongsToHead ? { head: [...head, first], body: body.slice(1) } : group;
}
