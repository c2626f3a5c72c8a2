import { rolesOf } from '@honest-resume/core/resume';
import { buildResume } from '@honest-resume/core/testing';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { layOutDocument } from '..';
import { DESIGNS } from '../../designs';
import { loadFont } from '../testing/fonts';

const LONG_BULLET = `Start ${'of a bullet that runs over several lines '.repeat(5)}to its end`;

async function pagesOfLines(resume, design?): Promise<string[][]> {
  const pages = await layOutDocument(resume, { design, loadFont });
  return pages.map(({ runs }) =>
    [...new Set(runs.map((run) => run.y))].map((y) =>
      runs
        .filter((run) => run.y === y)
        .map((run) => run.text)
        .join(''),
    ),
  );
}

const filler = (count: number) => ({ bullets: Array(count).fill('One line') });
const upTo = (count: number) => Array.from({ length: count }, (_, index) => index);

describe.each(DESIGNS)('the %s design', (design) => {
  test('wherever a page ends, it strands no heading, splits no bullet and leaves no last bullet alone', async () => {
    const project = { bullets: [LONG_BULLET, LONG_BULLET, LONG_BULLET, `${LONG_BULLET}, the last end`] };
    for (const more of upTo(24)) {
      const resume = buildResume({ roles: [filler(28 + more)], projects: [project, project, project] });
      const pages = await pagesOfLines(resume, design);
      expect(pages.length).toBeGreaterThan(1);
      for (const lines of pages) expect(lines.at(-1)).toMatch(/(One line|end)$/);
      for (const lines of pages)
        expect(lines.find((line) => line.endsWith('end')) ?? '').not.toMatch(/last end$/);
    }
  });

  test('a few lines too many are absorbed, not given a page', async () => {
    const lastPages: number[] = [];
    for (const more of upTo(30)) {
      const [, second] = await pagesOfLines(buildResume({ roles: [filler(34 + more)] }), design);
      if (second) lastPages.push(second.length);
    }
    expect(lastPages.length).toBeGreaterThan(0);
    expect(Math.min(...lastPages)).toBeGreaterThan(design === 'compact' ? 3 : 7);
  });
});

test('no text is lost, overlaps or leaves the page, however long or odd', async () => {
  const text = fc.string({
    unit: fc.constantFrom(...'Wi -.é(中', 'W'.repeat(40), 'word '),
    maxLength: 150,
    size: 'max',
  });
  await fc.assert(
    fc.asyncProperty(text, text, text, async (fullName, title, bullet) => {
      const resume = buildResume({ contact: { fullName }, roles: [{ title, bullets: [bullet.repeat(8)] }] });
      const pages = await layOutDocument(resume, { loadFont });
      const wide = (all: string) => all.replace(/[^W中]/g, '');
      const printed = pages.flatMap(({ runs }) => runs.map((run) => run.text)).join('');
      expect(wide(printed)).toBe(wide(fullName + title + bullet.repeat(8)));
      const astray = pages.flatMap(({ runs, width, height }) =>
        runs.filter(({ x, y, ...run }, index) => {
          const overlaps = runs[index + 1]?.y === y && runs[index + 1].x < x + run.width - 0.01;
          return overlaps || x < 36 || x + run.width > width - 36 || y < 36 || y > height - 36;
        }),
      );
      expect(astray).toEqual([]);
    }),
    { seed: 1, numRuns: 25 },
  );
});

test('no line ends in a hyphen or starts with a dash, which would read back as other text', async () => {
  const bullets = upTo(30).map(
    (length) => `${'i'.repeat(length)} ${'pre- and post-care - daily '.repeat(6)}`,
  );
  const lines = (await pagesOfLines(buildResume({ roles: [{ bullets }] }))).flat();
  expect(lines.filter((line) => /^-|-$/.test(line))).toEqual([]);
});

test('a long paragraph may run over a page, and leaves no line alone on either side', async () => {
  const linesOnFirstPage = new Set<number>();
  for (const more of upTo(16)) {
    const resume = buildResume({
      roles: [filler(26 + more), { bullets: ['prose '.repeat(200)] }, filler(30)],
    });
    rolesOf(resume)[1].bullets[0].prose = true;
    const counts = (await pagesOfLines(resume)).map(
      (lines) => lines.filter((line) => /prose/.test(line)).length,
    );
    expect(counts).not.toContain(1);
    linesOnFirstPage.add(counts[0]);
  }
  expect(linesOnFirstPage.size).toBeGreaterThan(2);
});

test('Chinese fills its lines, and none starts with a stop', async () => {
  const bullets = [`Wrote ${'简历，履历书。'.repeat(30)}`];
  const lines = (await pagesOfLines(buildResume({ roles: [{ bullets }] }))).flat();
  expect(lines.find((line) => line.includes('Wrote')).length).toBeGreaterThan(40);
  expect(lines.filter((line) => /^[，。]/.test(line))).toEqual([]);
});

test('a long contact line wraps between its fields', async () => {
  const links = ['linkedin.com/in/marisol-teague-example', 'example.org/marisol-teague/portfolio'];
  const [lines] = await pagesOfLines(buildResume({ contact: { links } }));
  expect(lines.slice(1).map((line) => line.split(' · '))).toEqual([
    ['Dayton, OH', '(937) 555-0142', 'marisol.teague@example.com', links[0]],
    [links[1]],
  ]);
});
