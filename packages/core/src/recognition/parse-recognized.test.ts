import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { InputError } from '../errors';
import { pagesFromText } from '../parsing';
import { bulletsOf, rolesOf } from '../resume';
import { atOnce } from '../steps';
import { pageFromPicture } from './page-from-picture';
import { parseRecognized } from './parse-recognized';
import { PRINTED_LINES, seenAs } from './testing/printed-page';

const [parse, pageOf] = [atOnce(parseRecognized), atOnce(pageFromPicture)];
const clean = parse([seenAs(PRINTED_LINES)]);

describe('a photographed resume', () => {
  it('is read field by field, as text in an image', () => {
    expect(clean.resume.contact).toMatchObject({
      fullName: 'Odile Marchetti',
      email: 'odile.marchetti@example.com',
    });
    expect(rolesOf(clean.resume)).toMatchObject([
      { title: 'Pastry Chef', organization: 'Larkspur Bakery', startDate: '2019-03', endDate: 'present' },
      { title: 'Line Cook', organization: 'Harbor Street Grill', startDate: '2015-06', endDate: '2019-02' },
    ]);
    expect(bulletsOf(clean.resume)).toHaveLength(4);
    expect(clean.layout.textInImages).toBe(true);
  });

  it('reads the same from any side, in perspective, and with either kind of box', () => {
    const view = fc.record({
      tilt: fc.integer({ min: -180, max: 180 }).map((degrees) => (degrees * Math.PI) / 180),
      keystone: fc.integer({ min: -5, max: 5 }).map((percent) => percent / 100),
      boxes: fc.constantFrom('ink' as const, 'line' as const),
    });
    fc.assert(
      fc.property(view, (each) => {
        expect(parse([seenAs(PRINTED_LINES, each)]).resume).toEqual(clean.resume);
      }),
      { seed: 1, numRuns: 25 },
    );
  });

  it('is leveled by its lines when the recognizer reports no angle', () => {
    const picture = seenAs(PRINTED_LINES, { tilt: 0.05 });
    const words = picture.words.map((word) => ({ ...word, angle: 0 }));
    expect(parse([{ ...picture, words }]).resume).toEqual(clean.resume);
  });

  it('points out a field with a doubtful word, and no other', () => {
    const picture = seenAs(PRINTED_LINES);
    picture.words.find(({ text }) => text === '18')!.confidence = 0.3;
    const { resume, marks } = parse([picture]);
    expect(marks.map(({ key }) => key)).toEqual([bulletsOf(resume)[0]!.line.id]);
  });

  it('says where in the picture each figure and date is', () => {
    const picture = seenAs(PRINTED_LINES, { tilt: 0.1 });
    const { resume, clippings } = parse([picture]);
    const shows = (key: string, text: string) =>
      picture.words.some(
        (word) =>
          word.text === text &&
          clippings[key]!.some(
            ({ crop }) =>
              word.x > crop.x &&
              word.x < crop.x + crop.width &&
              word.y > crop.y &&
              word.y < crop.y + crop.height,
          ),
      );
    const [trained, , , kept] = bulletsOf(resume).map(({ line }) => line.id);
    expect([shows(trained!, '18'), shows(trained!, '140')]).toEqual([true, false]);
    expect(shows(`${rolesOf(resume)[1]!.id}.startDate`, '2015')).toBe(true);
    expect(clippings[kept!]).toBeUndefined();
  });
});

describe('mending', () => {
  const textOf = (line: string) =>
    pageOf(seenAs([line]))
      .runs.map(({ text }) => text)
      .join('')
      .trim();

  it.each([
    ['¢ Trained the staff', '• Trained the staff'],
    ['e    Trained the staff', '• Trained the staff'],
    ['«Trained the staff', '• Trained the staff'],
    ['Built REST APls for Cl/CD', 'Built REST APIs for CI/CD'],
    ['Saved $2O0 from 2O19', 'Saved $200 from 2019'],
    ['Respiratory Therapist Il', 'Respiratory Therapist II'],
    ['Software Engineer 11', 'Software Engineer II'],
    ['odile. marchetti@example. com', 'odile.marchetti@example.com'],
    ['Built in Node. js for 2008-11', 'Built in Node.js for 2008–11'],
    ['Apr 2021 = Present', 'Apr 2021 – Present'],
    ['Line Cook\t1', 'Line Cook'],
    ['Q +44 7700 900123', '+44 7700 900123'],
  ])('%s', (seen, meant) => expect(textOf(seen)).toBe(meant));

  it.each([
    'Managed Store 11',
    'Al Rivera',
    'A Guide to Baking',
    '+1 (503) 555-0142',
    '1 (503) 555-0142',
    'Sold 78 cakes',
    'May 2021 • Tulsa',
    '2008-11 - 2010-12',
  ])('leaves "%s" alone', (line) => expect(textOf(line)).toBe(line));
});

describe('pictures without a resume', () => {
  it.each([[[]], [['EXIT', 'No smoking']]])('are refused: %j', (lines) => {
    expect(() => parse([seenAs(lines)])).toThrow(/could not find/);
  });

  it('do not count as text in images beside pages of real text', () => {
    const text = pagesFromText(PRINTED_LINES.join('\n').replaceAll('# ', ''));
    const { resume, layout } = parse([...text, seenAs([])]);
    expect([rolesOf(resume).length, layout.textInImages]).toEqual([2, false]);
  });

  it('never crash it, whatever the recognizer returns', () => {
    const number = fc.oneof({ weight: 20, arbitrary: fc.integer({ min: -50, max: 400 }) }, fc.double());
    const word = fc.record({
      text: fc.string(),
      confidence: fc.constantFrom(0, 1),
      x: number,
      y: number,
      width: number,
      height: number,
      angle: number,
    });
    fc.assert(
      fc.property(fc.array(word, { maxLength: 80, size: 'max' }), (words) => {
        try {
          parse([{ width: 400, height: 400, words }]);
        } catch (error) {
          expect(error).toBeInstanceOf(InputError);
        }
      }),
      { seed: 2, numRuns: 60 },
    );
  });
});
