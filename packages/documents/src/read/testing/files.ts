import { PDFDocument, setCharacterSpacing, StandardFonts } from '@cantoo/pdf-lib';
import { parseDocument } from '@honest-resume/core/parsing';
import { rolesOf } from '@honest-resume/core/resume';
import { strToU8, zipSync } from 'fflate';
import { readDocument } from '../read-document';

export async function parseFile(bytes: Uint8Array) {
  const document = await readDocument(bytes);
  if (document.kind === 'image') throw new Error('Taken for an image.');
  const parsed = parseDocument(document);
  const roles = rolesOf(parsed.resume).map(({ title, organization, startDate, endDate, bullets }) =>
    [title, organization, startDate, endDate, ...bullets.map(({ text }) => text)].join(' | '),
  );
  return { ...parsed, roles };
}

export type PdfText = [x: number, y: number, text: string, style?: { size?: number; tracking?: number }];

/** A PDF with a page for each list; `y` is measured from the top. */
export async function pdfOf(pages: PdfText[][], finish?: (pdf: PDFDocument) => unknown): Promise<Uint8Array> {
  const pdf = await PDFDocument.create();
  const font = await pdf.embedFont(StandardFonts.Helvetica);
  for (const texts of pages) {
    const page = pdf.addPage([612, 792]);
    for (const [x, y, text, { size = 10, tracking = 0 } = {}] of texts) {
      page.pushOperators(setCharacterSpacing(tracking));
      page.drawText(text, { x, y: 792 - y, size, font });
    }
  }
  await finish?.(pdf);
  return pdf.save();
}

export const run = (text: string, format = '') =>
  `<w:r><w:rPr>${format}</w:rPr>${text
    .split('\t')
    .map((part) => `<w:t xml:space="preserve">${part.replaceAll('&', '&amp;').replaceAll('<', '&lt;')}</w:t>`)
    .join('<w:tab/>')}</w:r>`;
export const paragraph = (text: string, format = '') => `<w:p><w:pPr>${format}</w:pPr>${run(text)}</w:p>`;
export const heading = (text: string) => paragraph(text, '<w:pStyle w:val="Heading"/>');
export const bullet = (text: string) => paragraph(text, '<w:pStyle w:val="Bullet"/>');

export const table = (widths: number[], rows: string[][]) =>
  `<w:tbl><w:tblGrid>${widths.map((width) => `<w:gridCol w:w="${width}"/>`).join('')}</w:tblGrid>${rows.map((cells) => `<w:tr>${cells.map((cell) => `<w:tc>${cell}</w:tc>`).join('')}</w:tr>`).join('')}</w:tbl>`;

/** Stored twice, as Word stores it. */
export const textBox = (content: string) =>
  `<w:p><w:r><mc:AlternateContent><mc:Choice><w:drawing><wp:anchor><wps:txbx><w:txbxContent>${content}</w:txbxContent></wps:txbx></wp:anchor></w:drawing></mc:Choice><mc:Fallback><w:pict><w:txbxContent>${content}</w:txbxContent></w:pict></mc:Fallback></mc:AlternateContent></w:r></w:p>`;

const STYLES = `<w:styles>
  <w:style w:styleId="Strong"><w:rPr><w:b/></w:rPr></w:style>
  <w:style w:styleId="Heading"><w:basedOn w:val="Strong"/><w:rPr><w:sz w:val="28"/></w:rPr></w:style>
  <w:style w:styleId="Bullet"><w:pPr><w:numPr><w:numId w:val="1"/></w:numPr></w:pPr></w:style>
</w:styles>`;

export const zipOf = (parts: Record<string, string>): Uint8Array =>
  zipSync(Object.fromEntries(Object.entries(parts).map(([name, xml]) => [name, strToU8(xml)])));

export const wordOf = (body: string, parts: Record<string, string> = {}): Uint8Array =>
  zipOf({
    'word/document.xml': `<w:document><w:body>${body}</w:body></w:document>`,
    'word/styles.xml': STYLES,
    ...parts,
  });
