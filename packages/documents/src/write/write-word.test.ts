import { buildResume } from '@honest-resume/core/testing';
import { strFromU8, unzipSync } from 'fflate';
import { expect, test } from 'vitest';
import { writeDocument } from '.';
import { loadFont } from './testing/fonts';
import { fullResume } from './testing/full-resume';

async function partsOf(resume, options = {}) {
  const files = unzipSync(await writeDocument(resume, { format: 'docx', loadFont, ...options }));
  return (name: string) => strFromU8(files[name]);
}

const paragraphWith = (xml: string, text: string) => xml.split('</w:p>').find((part) => part.includes(text));

test('headings and bullets are real styles and lists', async () => {
  const part = await partsOf(fullResume);
  const body = part('word/document.xml');
  expect(paragraphWith(body, 'Ávila-Thornton')).toContain('<w:pStyle w:val="Title"/>');
  expect(paragraphWith(body, '>Experience<')).toMatch(/"Heading1".*<w:keepNext\/>/);
  expect(paragraphWith(body, 'Precepted')).toMatch(/"ListBullet".*<w:numPr>/);
  expect(body).not.toMatch(/•|<w:tbl>|<w:txbxContent>/);
  for (const [, id] of body.matchAll(/<w:pStyle w:val="(\w+)"/g))
    expect(part('word/styles.xml').split(`w:styleId="${id}"`)).toHaveLength(2);
});

test('it has live links, a title and the chosen paper', async () => {
  const part = await partsOf(fullResume, { paper: 'a4' });
  expect(part('word/_rels/document.xml.rels')).toContain('Target="mailto:marisol.avila@example.com"');
  expect(part('docProps/core.xml')).toContain('<dc:title>Marisol Ávila-Thornton – Resume</dc:title>');
  expect(part('word/document.xml')).toContain('w:w="11906" w:h="16838"');
});

test('any script is kept, and markup stays text', async () => {
  const part = await partsOf(
    buildResume({ roles: [{ bullets: ['Taught عربي & हिन्दी </w:t><w:br/>\u0007'] }] }),
  );
  expect(part('word/document.xml')).toContain('Taught عربي &amp; हिन्दी &lt;/w:t&gt;&lt;w:br/&gt;</w:t>');
});

test('its margins narrow where that saves a nearly empty page', async () => {
  const topMargin = async (count: number) => {
    const part = await partsOf(buildResume({ roles: [{ bullets: Array(count).fill('One line') }] }));
    return Number(/<w:pgMar w:top="(\d+)"/.exec(part('word/document.xml'))[1]);
  };
  expect(await topMargin(40)).toBeLessThan(await topMargin(10));
});

test('pages after the first carry the name and their number', async () => {
  const part = await partsOf(fullResume);
  expect(part('word/document.xml')).toContain('<w:titlePg/>');
  expect(part('word/footer1.xml')).toMatch(/Ávila-Thornton · Page .*>PAGE</);
  expect(part('word/footer2.xml')).not.toContain('<w:t');
});
