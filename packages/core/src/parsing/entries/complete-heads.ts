// An entry's title or organization may have been taken for the start of its description.
import { flatMap } from '../../lists';
import type { Fields } from '../fields/fields';
import { lookAlike, type Cell } from '../layout/cells';
import { hasDate, isMostlyDate } from '../words/dates';
import { capitalizedShare } from '../words/letters';
import { isTitle } from '../words/names';
import { opensWithVerb, subjectOf } from '../words/verbs';
import type { EntryLines } from './group-entries';
import type { JudgedLine } from './head-lines';
import { LIST_LABEL } from './labels';
import type { Reader } from './reader';
import { holdsTitle } from './split-head';

/** In characters. */
const LONGEST = { title: 60, name: 90, names: 140 };
/** A name may stand under a line about the employer. */
const LINES_SEARCHED = 2;
const MOST_MODELS = 20;

const withInHead = ({ head, body }: EntryLines, line: JudgedLine): EntryLines => ({
  head: [...head, line],
  body: body.filter((other) => other !== line),
});

/** Dates alone head nothing: the line after them names the entry, even if it reads as a sentence. */
const namesDatedEntry = ({ text }: JudgedLine, head: JudgedLine[], reader: Reader): boolean =>
  head.every((line) => isMostlyDate(line.text)) &&
  text.length < LONGEST.names &&
  !opensWithVerb(text) &&
  !subjectOf(text) &&
  (reader.title(text.split(', ', 1)[0] ?? '') === 1 ||
    (reader.kind === 'education' && reader.organization(text) > 0));

/** Under an employer and its dates, the title may be set as the first of the bullets, but unlike the rest. */
function isMisplacedTitle(line: JudgedLine, { head, body: [, next] }: EntryLines, reader: Reader): boolean {
  if (!reader.isWork || !next || line.text.length > LONGEST.title) return false;
  const isSetOff = !lookAlike(line, next) || line.mark !== next.mark;
  return (
    isSetOff &&
    isTitle(line.text) &&
    capitalizedShare(line.text) > 0.7 &&
    !head.some((each) => holdsTitle(each, reader))
  );
}

/** Before the fields are read. */
export function withNamesFromBody(group: EntryLines, reader: Reader): EntryLines {
  const [first] = group.body;
  const belongsToHead =
    first && (namesDatedEntry(first, group.head, reader) || isMisplacedTitle(first, group, reader));
  return belongsToHead ? withInHead(group, first) : group;
}

const isWhole = ({ title, organization }: Fields): boolean => Boolean(title && organization);

const mayBeName = ({ text }: JudgedLine): boolean =>
  text.length < LONGEST.name &&
  capitalizedShare(text) > 0.7 &&
  !/\p{Ll}{4}\)?\.$|:/u.test(text) &&
  !LIST_LABEL.test(text) &&
  !hasDate(text);

/** The line of a description that is the missing name, by its words or by being set as the `models` are. */
function missingName({ body }: EntryLines, fields: Fields, models: Cell[], reader: Reader) {
  const hasTitle = fields.title !== undefined && reader.title(fields.title.text) > 0;
  const readsAsName = ({ text }: JudgedLine) =>
    (hasTitle ? reader.organization(text) : reader.title(text)) > 0.5;
  const isSetAsName = (line: JudgedLine) =>
    models.some((model) => lookAlike(model, line)) &&
    !body.some((other) => other !== line && lookAlike(other, line));
  return body
    .slice(0, LINES_SEARCHED)
    .find((line, i) =>
      line.mark === 'bullet'
        ? body.length === 1 && readsAsName(line) && mayBeName(line)
        : body[i - 1]?.mark !== 'bullet' &&
          mayBeName(line) &&
          (readsAsName(line) || (body.length > 1 && isSetAsName(line))),
    );
}

/** After a first reading, which may leave an entry short of a name that the section's other entries have. */
export function completeHeads(groups: EntryLines[], all: Fields[], reader: Reader): EntryLines[] {
  if (!reader.isWork && reader.kind !== 'education') return groups;
  const whole = all.filter(isWhole).slice(0, MOST_MODELS);
  const models = flatMap(whole, ({ title, organization }) => [title?.cell, organization?.cell] as Cell[]);
  return groups.map((group, i) => {
    const fields = all[i] as Fields;
    const name =
      !isWhole(fields) && !all[i + 1]?.employerPlaces && missingName(group, fields, models, reader);
    return name ? withInHead(group, name) : group;
  });
}
