import { InputError } from '@honest-resume/core/errors';
import { picturesIn } from '@honest-resume/documents/pictures';
import { createCanvas, loadImage } from '@napi-rs/canvas';
import fc from 'fast-check';
import { readFileSync } from 'node:fs';
import { expect, it } from 'vitest';
import { pagesOfPicture as open } from './recognize';

/** Each is 64 by 32 pixels, with its top left quarter black. The fax's second page is upside down. */
const fixture = (name: string) => readFileSync(new URL(`fixtures/${name}`, import.meta.url));

async function describePicture(bytes: Uint8Array): Promise<string> {
  const picture = await loadImage(bytes);
  const context = createCanvas(2, 2).getContext('2d');
  context.imageSmoothingEnabled = false;
  context.drawImage(picture, 0, 0, 2, 2);
  const quarters = [...context.getImageData(0, 0, 2, 2).data].filter((_, at) => at % 4 === 0);
  return `${picture.width / picture.height}:1 ${quarters.map((red) => (red < 128 ? '#' : '.')).join('')}`;
}

it.each([
  ['photo.heic', ['2:1 #...']],
  ['scan.tiff', ['2:1 #...']],
  ['tiled.tiff', ['2:1 #...']],
  ['fax.tiff', ['1:1 #...', '1:1 ...#']],
])('opens %s', async (name, pages) => {
  expect(await Promise.all((await open(fixture(name))).map(describePicture))).toEqual(pages);
});

it('refuses a TIFF whose pages lead in a circle, or that claims to be huge', async () => {
  const [circle, huge] = [fixture('scan.tiff'), fixture('scan.tiff')];
  const page = circle.readUInt32LE(4);
  circle.writeUInt32LE(page, page + 2 + 12 * circle.readUInt16LE(page));
  for (const tag of [0, 1]) huge.writeUInt16LE(60_000, page + 10 + 12 * tag);
  await expect(open(circle)).rejects.toMatchObject({ code: 'too-many-photos' });
  await expect(open(huge)).rejects.toMatchObject({ code: 'picture-too-large' });
});

it('refuses a HEIC file cut short', async () => {
  await expect(open(fixture('photo.heic').subarray(0, 200))).rejects.toMatchObject({
    code: 'unreadable-picture',
  });
});

it.each(['scan.tiff', 'tiled.tiff', 'fax.tiff'])(
  'gives pages to draw or a calm message for any damage to %s',
  async (name) => {
    const damage = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { minLength: 1, maxLength: 3 });
    await fc.assert(
      fc.asyncProperty(damage, async (changes) => {
        const file = fixture(name);
        for (const [at, value] of changes) file[at % file.length] = value;
        const pages = await picturesIn(file, { drawPdfPage: async (pdf) => pdf }).catch((error) => {
          expect(error).toBeInstanceOf(InputError);
          return [];
        });
        for (const pdf of pages) expect(pdf.length).toBeLessThan(50 * file.length);
      }),
      { seed: 16, numRuns: 300 },
    );
  },
);
