import { flatMap } from '../../lists';
import { anyIn, opensWith } from '../languages';
import { cutDownTo, firstCellOf, type Row } from '../layout/rows';
import type { SectionRows } from '../sections/split-sections';

const FIELD = new RegExp(
  String.raw`^(?:(?<project>${anyIn('projectLabels')}[ #-]*\d*)|(?<client>${anyIn('clientLabels')})|` +
    `(?<date>${anyIn('startAndEndLabels')})|(?<detail>${anyIn('projectDetailLabels')}))(?: ?: *|$)`,
  'i',
);

const fieldOf = (row: Row) => (row.mark === 'bullet' ? null : FIELD.exec(firstCellOf(row).text));
const valueOf = (row: Row): string => row.text.slice(fieldOf(row)?.[0].length).trim();

const valuesOf = (field: 'project' | 'client' | 'date', rows: Row[]): string[] =>
  rows
    .filter((row) => fieldOf(row)?.groups?.[field])
    .map(valueOf)
    .filter(Boolean);

/** A run of fields as a head (name, client, dates), and then its other fields as lines. */
function readForm(form: Row[]): Row[] {
  const [project] = valuesOf('project', form);
  if (!form[0] || !project) return form;
  const head = [
    `Title: ${project}`,
    ...valuesOf('client', form).map((client) => `Organization: ${client}`),
    valuesOf('date', form).join(' – '),
  ];
  const details = form.flatMap((row) => {
    const label = fieldOf(row)?.groups?.detail;
    return label ? cutDownTo(row, { text: `${label}: ${valueOf(row)}`, right: row.right }) : [];
  });
  return [cutDownTo(form[0], { text: head.filter(Boolean).join(' | '), right: form[0].right }), ...details];
}

/** Some resumes fill in a form for each project: its name, client and dates. Where that is all there is, they are no jobs. */
export function readProjectForms(section: SectionRows): SectionRows {
  const { kind, rows } = section;
  const mayBeForms =
    kind === 'projects' ||
    (kind === 'experience' &&
      rows[0] &&
      fieldOf(rows[0]) &&
      !rows.some(({ text }) => opensWith(text, 'organizationLabels')));
  if (!mayBeForms || valuesOf('project', rows.slice(0, 4)).length === 0) return section;
  const forms: Row[][] = [];
  for (const row of rows) {
    const form = forms.at(-1);
    const goesOn = form?.[0] && fieldOf(form[0]) && fieldOf(row);
    const isAnother = () =>
      valuesOf('project', [row]).length > 0 && valuesOf('project', form ?? []).length > 0;
    if (goesOn && !isAnother()) form.push(row);
    else forms.push([row]);
  }
  return { ...section, kind: 'projects', rows: flatMap(forms, readForm) };
}
