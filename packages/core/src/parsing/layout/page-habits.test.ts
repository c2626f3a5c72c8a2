import { expect, it } from 'vitest';
import { skillsOf } from '../../resume';
import { parsePages } from '../parse-pages';
import { at, BOLD, column, HEADING, NAME, outline, page } from '../testing/fixtures';

const top = [at(50, 50, 'Noor Vesterholt', NAME), at(50, 90, 'Experience', HEADING)];
const head = [at(50, 110, 'Baker, Crumb Bakery', BOLD), at(480, 110, '2020 - 2022')];

it('leaves out a footer of two lines', () => {
  const footer = column(150, 730, ['© Plain Layouts. Use it as you like, but keep this', 'notice']);
  const parsed = parsePages([page(top, head, at(60, 124, '• Baked the loaves'), footer)]);
  expect(outline(parsed)).toEqual(['Baker | Crumb Bakery | 2020 | 2022', '- Baked the loaves']);
});

it('reads bullets in two columns down, not across', () => {
  const left = column(60, 124, ['• Baked the loaves', '• Ordered the flour']);
  const right = column(320, 124, ['• Opened the shop', '• Kept the books']);
  expect(outline(parsePages([page(top, head, left, right)])).slice(1)).toEqual([
    '- Baked the loaves',
    '- Ordered the flour',
    '- Opened the shop',
    '- Kept the books',
  ]);
});

it('mends a range that wraps beside a name that wraps too', () => {
  const rows = [at(50, 110, 'Baker', BOLD), at(50, 124, 'Crumb Bakery | Reno, Aug 2014 – May')];
  const parsed = parsePages([page(top, rows, at(50, 138, 'NV'), at(160, 138, '2017'))]);
  expect(outline(parsed)).toEqual(['Baker | Crumb Bakery | 2014-08 | 2017-05']);
});

it('keeps apart the items of a list that stand farther apart than wrapped lines', () => {
  const summary = column(50, 110, [
    'An early riser who has baked for the whole of a small',
    'town for years.',
  ]);
  const skills = ['Sourdough and Laminated Doughs', 'Stock Control'].map((text, i) =>
    at(50, 180 + 18 * i, text),
  );
  const runs = [
    at(50, 50, 'Noor Vesterholt', NAME),
    at(50, 90, 'Summary', HEADING),
    at(50, 160, 'Skills', HEADING),
  ];
  const sheet = { ...page(runs, summary, skills), width: 260 };
  expect(skillsOf(parsePages([sheet]).resume)).toHaveLength(2);
});

it('joins a name set on two lines, and drops an icon that is given by name', () => {
  const name = [at(50, 40, 'NOOR', NAME), at(50, 66, 'DE VESTERHOLT', NAME)];
  const contact = [at(50, 90, 'MAP-MARKER', { font: 'icons', width: 9 }), at(62, 90, 'Reno, NV')];
  const about = at(50, 120, 'An early riser who has baked for the whole of a small town for years.');
  expect(parsePages([page(name, contact, about)]).resume.contact).toMatchObject({
    fullName: 'NOOR DE VESTERHOLT',
    location: 'Reno, NV',
  });
});
