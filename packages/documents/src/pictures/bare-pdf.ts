// Enough of a PDF to hold pictures, without loading the PDF writer for it.
import { sumOf } from '@honest-resume/core/lists';

type Part = string | Uint8Array;
type PdfObject = Part[];

export const streamOf = (entries: string, ...data: Part[]): PdfObject => [
  `<< ${entries} /Length ${sumOf(data, ({ length }) => length)} >>\nstream\n`,
  ...data,
  '\nendstream',
];

/** Objects are numbered from 1, and the first is the catalog. Their text is ASCII. */
export function pdfOf(objects: PdfObject[]): Uint8Array {
  const parts: { at: number; part: Part }[] = [];
  let size = 0;
  function write(...more: Part[]): void {
    for (const part of more) {
      parts.push({ at: size, part });
      size += part.length;
    }
  }
  write('%PDF-1.4\n');
  const places = objects.map((object, index) => {
    const place = `${String(size).padStart(10, '0')} 00000 n \n`;
    write(`${index + 1} 0 obj\n`, ...object, '\nendobj\n');
    return place;
  });
  const count = objects.length + 1;
  const trailer = `trailer\n<< /Size ${count} /Root 1 0 R >>\nstartxref\n${size}\n%%EOF\n`;
  write(`xref\n0 ${count}\n0000000000 65535 f \n`, places.join(''), trailer);

  const pdf = new Uint8Array(size);
  const encoder = new TextEncoder();
  for (const { at, part } of parts) pdf.set(typeof part === 'string' ? encoder.encode(part) : part, at);
  return pdf;
}
