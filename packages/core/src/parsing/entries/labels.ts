import { revised } from '../layout/cells';
import { rowOf, type Row } from '../layout/rows';
import { hasPlaceholder } from '../words/names';

const LONGEST_LABEL = 40;
const TITLE = 'job title|title|position(?: held)?|role|designation|occupation(?: or position held)?';
const ORGANIZATION = 'company(?: name)?|employer|organi[sz]ation|name (?:and address )?of employer';
const OTHER = 'dates?(?: \\(from ?[-–] ?to\\))?|duration|period|tenure|location';

/** "Employer: …". The first group is set for a title and the second for an organization. */
export const FIELD_LABEL = new RegExp(`^(?:(${TITLE})|(${ORGANIZATION})|${OTHER}) ?: *`, 'i');

/** "Key achievements:" introduces the bullets below it and says nothing itself. */
export const LIST_LABEL =
  /^(?:(?:key|main|major|selected|notable|job|core|roles? (?:and|&)) )?(?:responsibilities|duties|achievements|accomplishments|highlights|tasks|activities)(?: ?(?:and|&|\/) ?[a-z]+)?(?: included?)? ?:?$/i;

export const withoutColon = (label: string): string => label.replace(/ ?:$/, '');

/** Whether `text` is a field's label and nothing more. */
export function isFieldLabel(text: string): boolean {
  const label = `${withoutColon(text)}: `;
  return FIELD_LABEL.exec(label)?.[0] === label;
}

/** Forms such as Europass set each label in a column of its own. It is joined to its value. */
export function joinLabel(row: Row): Row {
  const label = row.cells[0];
  const value = row.cells[1];
  if (!label || !value || label.text.length > LONGEST_LABEL) return row;
  if (LIST_LABEL.test(label.text)) return rowOf(row.cells.slice(1), row);
  if (!isFieldLabel(label.text) || hasPlaceholder(label.text)) return row;
  const text = `${withoutColon(label.text)}: ${value.text.replace(/^: */, '')}`;
  return rowOf([revised(value, { text }), ...row.cells.slice(2)], row);
}
