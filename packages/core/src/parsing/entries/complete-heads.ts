// A first reading may leave an entry short of a name that the section's other entries have.
import { lookAlike, type Cell } from '../layout/cells';
import { hasDate } from '../words/dates';
import { capitalizedShare } from '../words/letters';
import { opensWithVerb } from '../words/verbs';
import type { Fields } from './fields';
import type { EntryLines } from './group-entries';
import type { JudgedLine } from './head-lines';
import { LIST_LABEL } from './labels';
import type { Reader } from './reader';

const LONGEST_NAME_LINE = 90;
/** A name may stand under a line about the employer. */
const LINES_SEARCHED = 2;
const MOST_MODELS = 20;

const isWhole = ({ title, organization }: Fields): boolean => Boolean(title && organization);

const mayBeName = ({ text }: JudgedLine): boolean =>
  text.length < LONGEST_NAME_LINE &&
  capitalizedShare(text) > 0.7 &&
  !/\p{Ll}{4}\)?\.$|:/u.test(text) &&
  !LIST_LABEL.test(text) &&
  !hasDate(text) &&
  !opensWithVerb(text);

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

/** A title with no organization, right over an organization with no title, or the other way round. */
const areHalves = (first: Fields, second: Fields, { body }: EntryLines): boolean =>
  body.length === 0 &&
  !(first.dates && second.dates) &&
  !isWhole(first) &&
  !isWhole(second) &&
  Boolean((first.title && second.organization) || (first.organization && second.title));

/** The entries with each short head made whole, or undefined if there is nothing to mend. */
export function completeHeads(groups: EntryLines[], all: Fields[], reader: Reader): EntryLines[] | undefined {
  if (!reader.isWork && reader.kind !== 'education') return undefined;
  const models = all
    .filter(isWhole)
    .slice(0, MOST_MODELS)
    .flatMap(({ title, organization }) => [title?.cell, organization?.cell] as Cell[]);
  const mended: EntryLines[] = [];
  for (let i = 0; i < groups.length; i++) {
    const [group, fields] = [groups[i] as EntryLines, all[i] as Fields];
    const [next, nextFields] = [groups[i + 1], all[i + 1]];
    if (isWhole(fields) || nextFields?.employerPlaces) mended.push(group);
    else if (next && nextFields && areHalves(fields, nextFields, group)) {
      mended.push({ head: group.head.concat(next.head), body: next.body });
      i++;
    } else {
      const name = missingName(group, fields, models, reader);
      mended.push(
        name ? { head: [...group.head, name], body: group.body.filter((line) => line !== name) } : group,
      );
    }
  }
  return mended.some((group, i) => group !== groups[i]) ? mended : undefined;
}
