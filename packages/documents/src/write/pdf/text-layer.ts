import type { PDFDocument, PDFRef } from '@cantoo/pdf-lib';
import { takesRoom } from './characters';

/** In thousandths of the size. A run is stretched to the width of its shapes. */
export const BLANK_WIDTH = 500;

const hex = (value: number, digits: number): string => value.toString(16).padStart(digits, '0');

export const blankCode = (index: number): string => hex(index + 1, 2);

function characterMap(characters: string[]): string {
  const pairs = characters.map(
    (character, index) => `<${blankCode(index)}> <${hex(character.charCodeAt(0), 4)}>`,
  );
  return `/CIDInit /ProcSet findresource begin 12 dict begin begincmap
/CIDSystemInfo << /Registry (Adobe) /Ordering (UCS) /Supplement 0 >> def /CMapName /Adobe-Identity-UCS def /CMapType 2 def
1 begincodespacerange <00> <ff> endcodespacerange
${pairs.length} beginbfchar
${pairs.join('\n')}
endbfchar endcmap CMapName currentdict /CMap defineresource pop end end`;
}

/**
 * A font with a blank glyph for each character. Shaped glyphs merge and change places, so no reader could
 * spell their text back. They are drawn as shapes, and their own letters lie over them in this font.
 */
export function embedBlanks({ context }: PDFDocument, characters: string[]): PDFRef {
  const glyph = (width: number) => context.register(context.stream(`${width} 0 d0`));
  return context.register(
    context.obj({
      Type: 'Font',
      Subtype: 'Type3',
      FontBBox: [0, -200, BLANK_WIDTH, 800],
      FontMatrix: [0.001, 0, 0, 0.001, 0, 0],
      CharProcs: { blank: glyph(BLANK_WIDTH), mark: glyph(0) },
      Encoding: {
        Differences: [1, ...characters.map((character) => (takesRoom(character) ? 'blank' : 'mark'))],
      },
      FirstChar: 1,
      LastChar: characters.length,
      Widths: characters.map((character) => (takesRoom(character) ? BLANK_WIDTH : 0)),
      ToUnicode: context.register(context.flateStream(characterMap(characters))),
    }),
  );
}
