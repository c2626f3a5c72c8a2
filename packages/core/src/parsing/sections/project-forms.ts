import { revised } from '../layout/cells';
import { firstCellOf, rowOf, type Row } from '../layout/rows';
import type { SectionRows } from './split-sections';

const NUMBERED = /^project ?(?:no\.?|[#-])? ?\d\d?:?$/i;
const FIELD =
  /^(project (?:name|title)|project ?#?\d*(?= ?:)|client|start date|end date|owner|role|team size|environment)(?: ?: *|$)/i;
const NAMES_EMPLOYER = /^(?:company|employer|organi[sz]ation)\b/i;

const withText = (row: Row, text: string): Row =>
  rowOf([revised(firstCellOf(row), { text, right: row.right })], row);

/** A row of a form as its label, in lower case, and its value. */
function fieldOf(row: Row): { label: string; value: string } | undefined {
  const field = row.mark === 'bullet' ? null : FIELD.exec(firstCellOf(row).text);
  return field
    ? { label: (field[1] as string).toLowerCase(), value: row.text.slice(field[0].length).trim() }
    : undefined;
}

const namesProject = (row: Row): boolean => fieldOf(row)?.label.startsWith('project') === true;

/** A run of fields as a head (name, client, dates), and then its other fields as lines. */
function headOf(rows: Row[]): Row[] {
  const valueOf = (label: string) => rows.map(fieldOf).find((field) => field?.label.startsWith(label))?.value;
  const dates = [valueOf('start'), valueOf('end')].filter(Boolean).join(' – ');
  const head = [
    valueOf('project') && `Title: ${valueOf('project')}`,
    valueOf('client') && `Organization: ${valueOf('client')}`,
    dates,
  ];
  const others = rows.flatMap((row) => {
    const { label, value } = fieldOf(row) ?? { label: 'project' };
    const written = row.text.slice(0, label.length);
    return /^(?:project|client|start|end)/.test(label)
      ? []
      : { ...withText(row, `${written}: ${value}`), mark: 'bullet' as const };
  });
  return [withText(rows[0] as Row, head.filter(Boolean).join(' | ')), ...others];
}

function readForms(rows: Row[]): Row[] {
  const read: Row[] = [];
  let form: Row[] = [];
  const close = () => {
    for (const row of form.some(namesProject) ? headOf(form) : form) read.push(row);
    form = [];
  };
  for (const row of rows) {
    if (fieldOf(row) || NUMBERED.test(row.text)) form.push(row);
    else {
      close();
      read.push(row);
    }
  }
  close();
  return read;
}

/** Some resumes fill in a form for each project: its name, client and dates. Where that is all there is, they are no jobs. */
export function readProjectForms(section: SectionRows): SectionRows {
  const { kind, rows, heading } = section;
  if ((kind !== 'experience' && kind !== 'projects') || !rows.slice(0, 4).some(namesProject)) return section;
  if (kind === 'projects') return { ...section, rows: readForms(rows) };
  const [first] = rows as [Row];
  const isForms =
    (NUMBERED.test(first.text) || fieldOf(first)) && !rows.some(({ text }) => NAMES_EMPLOYER.test(text));
  return isForms ? { heading, kind: 'projects', rows: readForms(rows) } : section;
}
