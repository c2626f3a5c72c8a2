import { bulletsOf } from '@honest-resume/core/resume';
import { arbitraryResume, buildResume } from '@honest-resume/core/testing';
import fc from 'fast-check';
import { describe, expect, test, vi } from 'vitest';
import { countPages, layOutDocument, writeDocument, writeText } from '..';
import { DESIGNS, PAPERS, withoutCharacters } from '../../designs';
import { loadFont } from '../testing/fonts';
import { fullResume } from '../testing/full-resume';
import { poppler, wordsOf } from '../testing/poppler';
import { factsOf, importFile } from '../testing/round-trip';

const pdfOf = (resume, options = {}) => writeDocument(resume, { format: 'pdf', loadFont, ...options });
const withBullets = (...bullets: string[]) => buildResume({ roles: [{ bullets }] });

describe.each(DESIGNS)('the %s design', (design) => {
  test('gives pdftotext every word in order', async () => {
    await fc.assert(
      fc.asyncProperty(arbitraryResume, fc.constantFrom(...PAPERS), async (resume, paper) => {
        const text = poppler('pdftotext', await pdfOf(resume, { design, paper }));
        expect(wordsOf(text.replace(/.*Page \d+\s+\f/g, ''))).toEqual(wordsOf(writeText(resume)));
      }),
      { seed: 1, numRuns: 12, examples: [[fullResume, 'letter']] },
    );
  });

  test('joins no letters, so a keyword search finds them', async () => {
    const bullet = 'Certified the financial workflow of the office staff';
    const pdf = await pdfOf(withBullets(bullet, 'Ran the o\uFB03ce \uFB02oor'), { design });
    expect(poppler('pdftotext', pdf)).toContain(`• ${bullet}\n• Ran the office floor\n`);
  });

  test('keeps every letter of Latin, Vietnamese, Greek, Cyrillic and CJK text', async () => {
    const bullets = [
      'Łódź İstanbul Straße Þórður Ƙasa Ọ̀ṣun',
      'Nguyễn Thị Hường đã học ở Đà Nẵng',
      'Αθήνα ΑΒΕΖΗ Ωμέγα μικρός Δέλτα ἀρχῆς',
      'Русский АВЕКМНОРСТХ аеорсух Україна Ґ',
      '简历 履歴書 かな カナ 한국어',
      'Look-alikes: Hawaiʻi ‘quoted’ 5 µm μέτρο Δ ∆ φ ϕ ⼀ 一',
      'Kept rework <2% & costs ≤ €180,000 (₹, ₽, ½) → ★',
    ];
    const resume = buildResume({ contact: { fullName: 'Łucja 简历 Đặng' }, roles: [{ bullets }] });
    const pdf = await pdfOf(resume, { design });
    const text = poppler('pdftotext', pdf);
    for (const line of ['Łucja 简历 Đặng', ...bullets]) expect(text).toContain(line);
    expect(pdf.length).toBeLessThan(100_000);
  });
});

test.each([
  ['Plain words, Русский and Ελληνικά', []],
  ['Subtitles in 中文', ['chinese-japanese']],
  ['Subtitles in 한국어', ['korean']],
])('%j loads the large fonts %j, each once', async (bullet, large) => {
  const spy = vi.fn(loadFont);
  await pdfOf(withBullets(bullet), { loadFont: spy });
  expect(spy.mock.calls.flat().sort()).toEqual([...large, 'serif-bold', 'serif-italic', 'serif-regular']);
});

test('keeps the text of a script with more characters than one subset holds', async () => {
  const bullets = Array.from({ length: 8 }, (_, line) =>
    String.fromCharCode(...Array.from({ length: 30 }, (_, at) => 0x5000 + 30 * line + at), 0x5000),
  );
  const pdf = await pdfOf(withBullets(...bullets));
  expect(bulletsOf((await importFile(pdf)).resume).map(({ line }) => line.text)).toEqual(bullets);
});

describe('what no font has', () => {
  const problemOf = (resume) => pdfOf(resume).catch((thrown) => thrown);

  test('is named with its line, and a symbol can be left out', async () => {
    const resume = withBullets('Kept the books', 'Launched it 🚀.', '👩‍🍳Cooked');
    const problem = await problemOf(resume);
    expect(problem).toMatchObject({ lines: ['Launched it 🚀.', '👩‍🍳Cooked'], onlySymbols: true });
    expect(problem.message).toMatch(/🚀 \(U\+1F680\).*Export as Word/);
    const pdf = await pdfOf(withoutCharacters(resume, problem.characters));
    expect(poppler('pdftotext', pdf)).toContain('• Launched it.\n• Cooked\n');
  });

  test.each(['ไทย', 'বাংলা', 'தமிழ்', 'አማርኛ'])('%s is refused, and never left out', async (word) => {
    expect(await problemOf(withBullets(word))).toMatchObject({
      code: 'unprintable-character',
      onlySymbols: false,
    });
  });

  test('does not stop a count of the pages', async () => {
    expect(await countPages(withBullets(...Array(70).fill('Launched it 🚀 in ไทย')), { loadFont })).toBe(2);
  });
});

describe('shaped scripts', () => {
  const shapesOf = async (word: string) =>
    (await layOutDocument(withBullets(word), { loadFont }))[0].runs.flatMap(({ shapes = [] }) =>
      shapes.map(({ path }) => path),
    );

  test.each(['अंजलि त्रिपाठी', 'نور الهدى', 'תמר לוי'])(
    '%s reads back, for poppler and for us',
    async (fullName) => {
      const bullet = `Signed as ${fullName} on 12 forms`;
      const resume = buildResume({ contact: { fullName }, roles: [{ bullets: [bullet] }] });
      const pdf = await pdfOf(resume);
      expect(poppler('pdftotext', pdf).split(fullName)).toHaveLength(3);
      expect(factsOf((await importFile(pdf)).resume)).toEqual(factsOf(resume));
    },
  );

  test('the vowel sign i stands before its consonant, and a conjunct is one shape', async () => {
    const [consonant] = await shapesOf('क');
    expect(await shapesOf('कि')).toEqual([expect.any(String), consonant]);
    expect(await shapesOf('क्ष')).toHaveLength(1);
  });

  test('Hebrew runs from the right, and Arabic letters join', async () => {
    expect(await shapesOf('אב')).toEqual([...(await shapesOf('ב')), ...(await shapesOf('א'))]);
    expect(new Set([...(await shapesOf('ععع')), ...(await shapesOf('ع'))]).size).toBe(4);
  });

  test('a resume in Hebrew begins its lines on the right', async () => {
    const [{ runs, width }] = await layOutDocument(withBullets(...Array(9).fill('ניהלתי צוות של עובדים')), {
      loadFont,
    });
    expect(Math.min(...runs.filter(({ text }) => text.includes('•')).map(({ x }) => x))).toBeGreaterThan(
      0.8 * width,
    );
  });
});

test('pages after the first carry the name and their number', async () => {
  const resume = buildResume({
    contact: { fullName: 'Ilse Maravich' },
    roles: [{ bullets: Array(120).fill('One line') }],
  });
  const pages = poppler('pdftotext', await pdfOf(resume)).split('\f');
  expect(pages.map((page) => /.*Page \d/.exec(page)?.[0]).slice(0, 3)).toEqual([
    undefined,
    'Ilse Maravich · Page 2',
    'Ilse Maravich · Page 3',
  ]);
});

test('words that were links stay links, but only to the web', async () => {
  const resume = withBullets('Built a glaze calculator. Demo, Notes');
  const { id } = bulletsOf(resume)[0].line;
  const hyperlinks = [
    { id, label: 'Demo', url: 'https://example.org/glaze' },
    { id, label: 'Notes', url: 'javascript:alert(1)' },
    { id, label: 'Paper', url: 'https://example.org/gone' },
  ];
  const urls = poppler('pdfinfo', await pdfOf({ ...resume, hyperlinks }), '-url').match(
    /(?:https|javascript):\S+/g,
  );
  expect(urls).toEqual(['https://example.org/glaze']);
});

test('the dates follow a title that wraps, and do not cut into it', async () => {
  const title = `${'Very '.repeat(20)}Senior Clerk`;
  const text = poppler('pdftotext', await pdfOf(buildResume({ roles: [{ title }] })));
  expect(text.replace(/\s+/g, ' ')).toContain(`${title} Mar 2021 – Present`);
});

test('it has a title, live links and the chosen paper', async () => {
  const pdf = await pdfOf(fullResume, { paper: 'a4' });
  expect(poppler('pdfinfo', pdf)).toMatch(/Title: +Marisol Ávila-Thornton – Resume\n[^]*\(A4\)/);
  expect(poppler('pdfinfo', pdf, '-url').match(/\S+:\S+/g)).toEqual([
    'tel:2535550147',
    'mailto:marisol.avila@example.com',
    'https://linkedin.com/in/marisol-avila-example',
    'https://www.example.org/heart-guide',
  ]);
});

test('the same resume gives the same bytes', async () => {
  expect(await pdfOf(fullResume)).toEqual(await pdfOf(fullResume));
});

test('a blank resume is one blank page', async () => {
  const blank = buildResume({ contact: { fullName: '', location: '', phone: '', email: '' } });
  expect(poppler('pdfinfo', await pdfOf(blank))).toMatch(/Pages: +1\n/);
});
