import type { Page } from '../../pages';
import { isHeadingText } from '../words/headings';

/** What leads a line. An icon starts a new line of thought but, unlike a bullet, may also lead a date or a heading. */
export type Mark = 'bullet' | 'icon';

/** With the private-use codes of Word's Symbol and Wingdings bullets. */
const BULLET_GLYPHS =
  '•●○◦▪▫■□‣⁃∙·⋅◆◇♦❖►▸▶▹▷➢➣➤➔→⇒✓✔☑✦✧★☆⚫⬤⦁∗»›\uf0b7\uf0a7\uf0d8\uf076\uf0fc\uf0a8\uf06e\uf06c\uf0e8';
const ICON_GLYPHS = '\\p{Co}\\p{Extended_Pictographic}\\x01-\\x1f\\x7f-\\x9f\\ufffd';

/** Word's symbol fonts may also leave the plain letter that their bullet is drawn on. */
const BULLET = new RegExp(
  `^(?:[${BULLET_GLYPHS}]+ *|[-–—−*+>~§]+(?: +|$)|[-–*](?=\\p{L})|[olnqØü] +(?=[\\p{Lu}\\d])|(?:\\(?\\d\\d?[.)]|\\(?(?:[a-z]|[iv]{2,4})\\)|[a-h]\\.) +(?=\\p{L}))`,
  'u',
);
const ICON = new RegExp(`^(?![©®™])[${ICON_GLYPHS}]+ *`, 'u');
/** Text recognition reads a bullet as whichever small glyph looks nearest. */
const MISREAD_BULLET = /^(?:[eo¢«=°®©.,_+*‘'"]{1,2}) +(?=[\p{Lu}\d])/u;
/** It reads the picture before a heading as a digit or a sign. */
const MISREAD_ICON = /^[^\p{L}\s]{1,3} +/u;
const STRAY_ICONS = /[\p{Co}\p{Cc}]/gu;

export function splitMark(text: string, origin: Page['origin']): { mark?: Mark; rest: string } {
  if (/^[A-Za-z][A-Za-z]/.test(text) && origin !== 'recognition') return { mark: undefined, rest: text };
  const bullet = BULLET.exec(text) ?? (origin === 'recognition' ? MISREAD_BULLET.exec(text) : null);
  if (bullet) return { mark: 'bullet', rest: text.slice(bullet[0].length) };
  const misread = origin === 'recognition' ? MISREAD_ICON.exec(text) : null;
  const icon = misread && isHeadingText(text.slice(misread[0].length)) ? misread : ICON.exec(text);
  return icon ? { mark: 'icon', rest: text.slice(icon[0].length) } : { mark: undefined, rest: text };
}

/** Within a line, Word's private bullets become plain ones, and other pictures become spaces. */
export const withoutIcons = (text: string): string =>
  text.replace(STRAY_ICONS, (glyph) => (BULLET_GLYPHS.includes(glyph) ? '•' : ' '));

const LONE_MARK = new RegExp(`^(?:[${BULLET_GLYPHS}${ICON_GLYPHS}o*–—−+>§-]|\\d\\d?[.)]|[a-z]\\))$`, 'u');

/** The kind of mark that `text` is, if it is a mark and nothing more. */
export const loneMarkOf = (text: string): Mark | undefined =>
  LONE_MARK.test(text) ? (splitMark(text, 'pdf').mark ?? 'bullet') : undefined;

/** Stands in for a letter of an icon font. */
export const ICON_GLYPH = '\ue000';
