import { countOf } from '../lists';
import type { Pages, TextRun } from '../pages';

// In points.
const SIZE = 10;
const TOP_HEADING_SIZE = 16;
const CHARACTER_WIDTH = 6;
const LINE_HEIGHT = 12;

const LINE_BREAK = /\r\n?|[\f\v\u0085\u2028\u2029]/g;
/** Copying from a PDF often leaves a bullet mark alone on the line before its words. */
const STRANDED_MARK = /^[ \t]*([•●▪◦\uf0b7])[ \t]*\n(?=[^\s•●▪◦\uf0b7])/gm;
/** Copying a profile page brings along what its pictures show. */
const LOGO = /^(.{2,80}) logo\n(?=(?:.*\n){0,3}\1)/gm;
const TAB_AFTER_MARK = /^( *[^\s\p{Lu}\d])\t+/u;
const ODD_SPACE = /[\u00a0\u2000-\u200a\u202f]/g;
/** Three spaces or more are a gap. */
const PHRASE = /\S+(?: {1,2}\S+)*/g;

const MARKDOWN = {
  heading: /^(#{1,6}) /,
  link: /\[([^[\]]{1,200})\]\((?:mailto:|tel:)?([^()\s]{1,300})\)/g,
  strong: /\*\*(?=\S)([^*]{1,300})\*\*/g,
  emphasis: /(?<=^|\s)([*_])(?=\S)([^*_]{1,200})(?<=\S)\1(?=$|[\s,.])/g,
};

/** Text copied from a chat or a repository often comes as Markdown. */
function withoutMarkdown(line: string): { text: string; fontSize: number; bold: boolean } {
  const level = MARKDOWN.heading.exec(line)?.[1]?.length;
  const text = line
    .replace(MARKDOWN.heading, '')
    .replace(MARKDOWN.link, (_, label: string, url: string) =>
      url.includes(label) ? label : `${label} ${url}`,
    )
    .replace(MARKDOWN.strong, '$1')
    .replace(MARKDOWN.emphasis, '$2');
  if (level) return { text, fontSize: TOP_HEADING_SIZE + 1 - level, bold: true };
  return { text, fontSize: SIZE, bold: line.startsWith('**') };
}

function runsOfLine(line: string, row: number): TextRun[] {
  const { text, fontSize, bold } = withoutMarkdown(line);
  const spaced = text.replace(ODD_SPACE, ' ').replace(TAB_AFTER_MARK, '$1 ').replaceAll('\t', '    ');
  return [...spaced.matchAll(PHRASE)].map(({ 0: words, index }) => ({
    text: words,
    x: index * CHARACTER_WIDTH,
    y: row * LINE_HEIGHT,
    width: words.length * CHARACTER_WIDTH,
    height: SIZE,
    fontSize,
    bold,
  }));
}

/** A bullet from a font of symbols is copied as whichever letter it sat on. It opens line after line. */
function withPlainBullets(lines: string[]): string[] {
  const leads = lines.map((line) => /^([b-z\u00a1-\u024f\uf000-\uf0ff]) (?=\p{Lu}.{20})/u.exec(line)?.[1]);
  const counts = new Map<string | undefined, number>();
  for (const lead of leads) if (lead) counts.set(lead, (counts.get(lead) ?? 0) + 1);
  return lines.map((line, i) => ((counts.get(leads[i]) ?? 0) > 2 ? `•${line.slice(1)}` : line));
}

function firstHalfIfDoubled(line: string): string {
  const same = line.replace(/(?<=\d) to (?=\S)/, ' - ');
  const half = same.slice(0, same.length / 2);
  return half.length > 3 && same === half + half ? half : line;
}

/** A profile page holds each field twice, once for screen readers, and both are copied. */
function withoutEchoes(lines: string[]): string[] {
  const single = lines.map(firstHalfIfDoubled).filter((line, i) => !line.trim() || line !== lines[i - 1]);
  const echoes = lines.length - single.length + countOf(lines, (line) => firstHalfIfDoubled(line) !== line);
  return echoes > 2 && lines.some((line) => / · \d+ (?:yr|mo)/.test(line)) ? single : lines;
}

/** Sets text as a typewriter would, so that indents, blank lines and tabs become geometry. */
export function pagesFromText(source: string): Pages {
  const lines = source.replace(LINE_BREAK, '\n').replace(STRANDED_MARK, '$1 ').replace(LOGO, '').split('\n');
  const runs = withPlainBullets(withoutEchoes(lines)).flatMap(runsOfLine);
  const width = runs.reduce((most, run) => Math.max(most, run.x + run.width), 0);
  return [{ origin: 'text', width, height: lines.length * LINE_HEIGHT, runs }];
}
