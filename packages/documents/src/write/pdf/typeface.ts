import './text-decoder';
import { create } from '@cantoo/fontkit';
import type { Font } from '@cantoo/fontkit';
import type { FontId } from '../../designs';
import { plainLetters, SHAPED } from './characters';
import type { Direction } from './direction';
import { shapeWord, type ShapedWord } from './shaping';

/** In ems. Past these limits, programs that read PDFs see a break inside the word. */
const KERNING = { tightest: -0.08, loosest: 0.02 };

const UNKERNED: FontId[] = [...SHAPED, 'chinese-japanese', 'korean'];

export class Typeface {
  private readonly font: Font;
  private readonly widths = new Map<string, number>();
  private readonly kernings = new Map<string, number>();

  constructor(
    readonly id: FontId,
    readonly bytes: Uint8Array,
  ) {
    this.font = this.open();
  }

  /** A font remembers which character each glyph was first asked for, so each subset needs one of its own. */
  open(): Font {
    return create(this.bytes) as Font;
  }

  has(character: string): boolean {
    return this.font.hasGlyphForCodePoint(character.codePointAt(0) ?? 0);
  }

  /** In ems. */
  width(character: string): number {
    let width = this.widths.get(character);
    if (width === undefined) {
      const glyph = this.font.glyphForCodePoint(character.codePointAt(0) ?? 0);
      width = (glyph?.advanceWidth ?? 0) / this.font.unitsPerEm;
      this.widths.set(character, width);
    }
    return width;
  }

  shape(word: string, direction: Direction): ShapedWord {
    return shapeWord(this.font, word, direction);
  }

  private kerns(left: string, right: string): boolean {
    return left !== ' ' && right !== ' ' && !UNKERNED.includes(this.id);
  }

  lacksKerning(left: string, right: string): boolean {
    return !this.kernings.has(left + right) && this.kerns(left, right);
  }

  /** In ems. Asking by pair bounds the costly shaping by the alphabet, not by the length of the resume. */
  kerning(left: string, right: string): number {
    if (!this.kerns(left, right)) return 0;
    const pair = left + right;
    let kerning = this.kernings.get(pair);
    if (kerning === undefined) {
      const shaped = this.font.layout(pair, plainLetters()).advanceWidth / this.font.unitsPerEm;
      const wanted = shaped - this.width(left) - this.width(right);
      kerning = Math.min(Math.max(wanted, KERNING.tightest), KERNING.loosest);
      this.kernings.set(pair, kerning);
    }
    return kerning;
  }
}
