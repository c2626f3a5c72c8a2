import { countOf } from '../../lists';
import { anyIn } from '../languages';
import { lookAlike, revised } from '../layout/cells';
import { rowOf, type Row } from '../layout/rows';
import { hasPlaceholder } from '../words/names';
import { withoutColon } from '../words/punctuation';

/** "Employer: …". The first group is set for a title and the second for an organization. */
export const FIELD_LABEL = new RegExp(
  `^(?:(${anyIn('titleLabels')})|(${anyIn('organizationLabels')})|${anyIn('dateAndPlaceLabels')}(?: \\(from ?[-–] ?to\\))?)(?: ?:-?|(?<!name) [-–] ) *`,
  'i',
);

/** "Key achievements:" introduces the bullets below it and says nothing itself. */
export const LIST_LABEL = new RegExp(
  `^(?:(?:${anyIn('listQualifiers')}|[a-z]+(?= [a-z]+:$)) ?)?${anyIn('listLabels')}` +
    `(?:(?:, | ?(?:and|&|/) ?)[a-z]+(?: skills)?){0,2}(?: ${anyIn('listLabelEnds')})? ?[:-]{0,2}$`,
  'i',
);

const POST_DETAIL = new RegExp(`^${anyIn('postLabels')} ?:`, 'i');

/** What a government form asks about a post. It is kept, but is no account of the work. */
export const isPostDetail = (text: string): boolean => text.length < 90 && POST_DETAIL.test(text);

/** Whether `text` is a field's label and nothing more. */
export function isFieldLabel(text: string): boolean {
  const label = `${withoutColon(text).split(/ ?\/ ?/, 1)[0]}: `;
  return FIELD_LABEL.exec(label)?.[0] === label;
}

/** Forms such as Europass set each label in a column of its own. It is joined to its value. */
export function joinLabel(row: Row, index: number, rows: Row[]): Row {
  const label = row.cells[0];
  const value = row.cells[1];
  if (!label || !value) return row;
  if (LIST_LABEL.test(label.text)) return rowOf(row.cells.slice(1), row);
  // In a form, whatever stands among the labels that we know is one too.
  const isKnown = ({ cells: [other, beside] }: Row) =>
    other &&
    beside &&
    other !== label &&
    other.x === label.x &&
    lookAlike(other, label) &&
    isFieldLabel(other.text) &&
    !hasPlaceholder(other.text);
  const isInForm = () =>
    !/\d/.test(label.text) &&
    label.text.length < 20 &&
    countOf(rows.slice(Math.max(0, index - 5), index + 5), isKnown) > 1;
  if ((!isFieldLabel(label.text) || hasPlaceholder(label.text)) && !isInForm()) return row;
  const text = `${withoutColon(label.text)}: ${value.text.replace(/^: */, '')}`;
  return rowOf([revised(value, { text }), ...row.cells.slice(2)], row);
}
