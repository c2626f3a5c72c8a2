import { bulletsOf, rolesOf } from '@honest-resume/core/resume';
import { describe, expect, it } from 'vitest';
import { PRINTED_LINES } from '../../../packages/core/src/recognition/testing/printed-page';
import { pdfOf, photoOf, withExif } from '../../../packages/documents/src/recognize/testing/pictures';
import { readResume } from './read-resume';

describe('text recognition', { timeout: 240_000 }, () => {
  it.each([
    ['a tilted photo in uneven light', () => photoOf(PRINTED_LINES, { degrees: 7, onDesk: true })],
    ['a photo stored on its side', () => withExif(photoOf(PRINTED_LINES, { degrees: -90 }), 6, '')],
    [
      'an upside-down page, light on dark',
      () => photoOf(PRINTED_LINES, { degrees: 178, ink: 'white', paper: '#234', onDesk: false }),
    ],
    [
      'a scan whose text layer is three spaces',
      () => pdfOf([{ picture: photoOf(PRINTED_LINES), text: ['   '] }]),
    ],
    [
      'a PDF with a page of text and a scanned page',
      () =>
        pdfOf([{ text: PRINTED_LINES.slice(0, 8) }, { picture: photoOf(['', ...PRINTED_LINES.slice(9)]) }]),
    ],
  ])('reads %s', async (_, make) => {
    const shares: number[] = [];
    const { resume, layout } = await readResume(await make(), ({ share }) => shares.push(share));
    expect(resume.contact.email).toBe('odile.marchetti@example.com');
    expect(rolesOf(resume)).toMatchObject([
      { title: 'Pastry Chef', organization: 'Larkspur Bakery', startDate: '2019-03', endDate: 'present' },
      { title: 'Line Cook', organization: 'Harbor Street Grill', startDate: '2015-06', endDate: '2019-02' },
    ]);
    expect(bulletsOf(resume)[0]!.line.text).toBe(PRINTED_LINES[6]!.slice(2));
    expect(layout.textInImages).toBe(true);
    expect([shares[0], shares.at(-1)]).toEqual([0, 1]);
  });

  it('adds the words of a picture to the text beside it', async () => {
    const text = PRINTED_LINES.slice(0, 8);
    const picture = photoOf([...Array(12).fill(''), ...PRINTED_LINES.slice(9)]);
    const { resume, layout } = await readResume(await pdfOf([{ text, picture, pictureHeight: 450 }]));
    expect(rolesOf(resume).map(({ title }) => title)).toEqual(['Pastry Chef', 'Line Cook']);
    expect(layout.textInImages).toBe(true);
  });

  it('keeps the accents of another language', async () => {
    const bullets = [
      'Diseñé la carta y enseñé a los demás cocineros del salón',
      'Reduje las pérdidas de la sección de pastelería en un año',
    ];
    const lines = [
      '# Begoña Muñoz',
      '',
      '# Experiencia',
      'Jefa de cocina, Mesón Ibáñez\t2019 - 2024',
      ...bullets.map((line) => `• ${line}`),
      '',
      '# Educación',
      'Técnica en cocina, Escuela de León\t2018',
    ];
    const { resume } = await readResume(photoOf(lines));
    expect([resume.contact.fullName, ...bulletsOf(resume).map(({ line }) => line.text)]).toEqual([
      'Begoña Muñoz',
      ...bullets,
    ]);
  });

  it.each([
    ['a photo of a blank page', () => photoOf([], { onDesk: true }), 'nothing-recognized'],
    ['a blank scan', () => pdfOf([{ text: ['   '] }]), 'nothing-recognized'],
    ['a damaged picture', () => photoOf([]).subarray(0, 40), 'unreadable-picture'],
  ])('refuses %s', async (_, make, code) => {
    await expect(readResume(await make())).rejects.toMatchObject({ code });
  });
});
