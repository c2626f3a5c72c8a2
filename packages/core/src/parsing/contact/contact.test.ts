import { describe, expect, it } from 'vitest';

import { parsePages } from '../parse-pages';
import { at, column, HEADING, NAME, page, parseText } from '../testing/fixtures';

const parseTop = (top: string) =>
  parseText(`${top}\n\nEXPERIENCE\nClerk, Fennel Bank, 2019 - 2021\n• Opened accounts`);

describe('the name', () => {
  it.each([
    ["CURRICULUM VITAE\nÉAMON D'ARCY-IBÁÑEZ\nead@example.com", "ÉAMON D'ARCY-IBÁÑEZ"],
    ['Resume of Noor Vesterholt', 'Noor Vesterholt'],
    ['Name: Noor Vesterholt\nPhone: 555-0101', 'Noor Vesterholt'],
    ['Noor Vesterholt | noor@example.com | 555-0101', 'Noor Vesterholt'],
    ['Noor Vesterholt noor@example.com', 'Noor Vesterholt'],
    ['Noor Vesterholt, RN, BSN', 'Noor Vesterholt'],
    ['Noor Vesterholt (she/her)', 'Noor Vesterholt'],
    ['Amos Quill, Jr.', 'Amos Quill, Jr.'],
    ['Tess Baker\ntess@example.com', 'Tess Baker'],
    ['Jordan Cook\n555-0101', 'Jordan Cook'],
    ['Joost van der Meer', 'Joost van der Meer'],
    ['Store Manager\nNoor Vesterholt\nnvesterholt@example.com', 'Noor Vesterholt'],
    ['noor@example.com\n555-0101\nNoor Vesterholt', 'Noor Vesterholt'],
    ['SKILLS\nWork Ethic', ''],
    ['Олена Гнатюк', 'Олена Гнатюк'],
    ['林美玲\nlin@example.com', '林美玲'],
    ['STORE MANAGER\nSummary\nHighly driven, and good with people.', ''],
  ])('in %j is %j', (top, name) => expect(parseTop(top).resume.contact.fullName).toBe(name));

  it('may be set on two lines', () => {
    const parsed = parsePages([
      page(
        at(40, 60, 'NOOR', NAME),
        at(40, 86, 'VESTERHOLT', NAME),
        column(40, 110, ['Florist', ['Summary', HEADING], 'Arranges flowers for weddings and funerals.']),
      ),
    ]);
    expect(parsed.resume).toMatchObject({ contact: { fullName: 'NOOR VESTERHOLT' }, headline: 'Florist' });
  });
});

it.each([
  '(312) 555-0101',
  '312.555.0101',
  '3125550101',
  '+1 312 555 0101',
  '+44 (0)20 7946 0101',
  '07700 900101',
  '(+49) 30 5550 1010',
  '+91-55501-23456',
  '06 55 50 10 10',
  '312-555-0101 ext. 12',
])('finds the phone number %s', (phone) => {
  for (const line of [
    phone,
    `Tel: ${phone} Email: noor@example.com`,
    `Reno, NV 89501 • ${phone} • noor@example.com`,
  ])
    expect(parseTop(`Noor Vesterholt\nBorn 12.03.1990\n${line}`).resume.contact.phone).toBe(phone);
});

it.each([
  ['Vesterholt, Noor Marie', 'Vesterholt, Noor Marie'],
  ['Noor Vesterholt RN', 'Noor Vesterholt'],
  ['Name\tNoor Vesterholt', 'Noor Vesterholt'],
  ['Noor Vesterholt Mobile No: 555 010 2233', 'Noor Vesterholt'],
])('finds the name in %j', (top, name) => expect(parseTop(top).resume.contact.fullName).toBe(name));

it('sorts the top of a resume, and keeps what it cannot place', () => {
  const { resume } = parseTop(
    'Noor Vesterholt, CPA\nSenior Accountant\n14 Alder Road\nReno, NV 89501\nEmail: noor@example.com | LinkedIn: linkedin.com/in/noor-v | Portfolio: noor.example.com\nClean driving record\nI close the books on time and explain them in plain words.',
  );
  expect(resume.contact).toEqual({
    fullName: 'Noor Vesterholt',
    location: '14 Alder Road, Reno, NV 89501',
    phone: '',
    email: 'noor@example.com',
    links: ['linkedin.com/in/noor-v', 'Portfolio: noor.example.com'],
  });
  expect(resume.headline).toBe('Senior Accountant, CPA');
  expect(resume.sections[0]).toMatchObject({ kind: 'summary', lines: [{ prose: true }] });
  expect(resume.sections.at(-1)).toMatchObject({ kind: 'other', lines: [{ text: 'Clean driving record' }] });
});

it.each([
  ['noor@exam', 'ple.com'],
  ['noor@example.co', 'm'],
  ['noor@', 'example.com'],
])('mends an address that a sidebar broke after %j', (top, bottom) => {
  expect(
    parsePages([page(at(40, 60, 'Noor Vesterholt', NAME), column(40, 90, [top, bottom]))]).resume.contact,
  ).toMatchObject({ email: 'noor@example.com', links: [] });
});

it('does not take a referee’s details for the user’s', () => {
  const { contact } = parseText(
    'Noor Vesterholt\n\nSKILLS\nRotas\n\nREFERENCES\nAmos Quill\namos@example.com\n312-555-0199',
  ).resume;
  expect(contact).toMatchObject({ email: '', phone: '' });
});

it('finds addresses that only the hyperlinks hold', () => {
  const links = ['mailto:noor@example.com', 'https://www.linkedin.com/in/noor-v'].map((url) => ({
    url,
    label: '',
    y: 80,
  }));
  const { contact } = parsePages([
    { ...page(at(40, 60, 'Noor Vesterholt', NAME), at(40, 80, 'Email | LinkedIn')), links },
  ]).resume;
  expect(contact).toMatchObject({ email: 'noor@example.com', links: ['linkedin.com/in/noor-v'] });
});

it.each(['98A, Chandra Nagar', 'Present Address', 'CURRICULUM – VITAE'])('takes %j for no headline', (line) =>
  expect(parseTop(`Noor Vesterholt\n${line}\nnoor@example.com`).resume.headline).toBe(''),
);
