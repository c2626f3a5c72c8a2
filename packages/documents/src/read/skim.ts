// What a page draws costs several times as much to read as its text. A glance at the file tells when that is worth it.
import { latin1fromString, latin1toString } from '@exodus/bytes/single-byte.js';
import { MEGABYTE } from '@honest-resume/core/pages';
import { unzlibSync } from 'fflate';
import type { Pause } from '../pace';
import { WHITE } from './legibility';

export interface Signs {
  hasPictures: boolean;
  mayHideText: boolean;
}

/** In bytes. Beyond these, pdf.js is the quicker way to find out. */
const MOST = { packed: 64 * 1024, unpacked: 5 * MEGABYTE };
/** In characters. */
const LONGEST_COLOR = 48;

const [STREAM, END_OF_STREAM] = [latin1fromString('stream'), latin1fromString('endstream')];
/** Fonts, pictures and color profiles say what they are, and a page's commands say nothing. */
const holdsCommands = (head: string): boolean =>
  /\/(?:Form|ObjStm)\b/.test(head) || !/\/(?:Type|Subtype|Length1|N|FunctionType)\b/.test(head);

/** Saving, restoring or setting the color. */
const PEN_CHANGE = /\s([qQgk]|rg|scn?)(?=\s)|$/g;
const WRITING = /T[jJ]|ET|Do/;
const NO_INK = /\b[37]\s+Tr\b|\/ca\s*(?:0?\.0|0(?![.\d]))/;

function indexOf(pdf: Uint8Array, word: Uint8Array, from: number): number {
  const [first = 0, second] = word;
  for (let at = pdf.indexOf(first, from); at >= 0; at = pdf.indexOf(first, at + 1))
    if (pdf[at + 1] === second && word.every((byte, index) => pdf[at + index] === byte)) return at;
  return pdf.length;
}

/** Gray and RGB count light, and CMYK counts ink. */
function endsInWhite(commands: string): boolean {
  const levels = /[\d.\s]*$/
    .exec(commands)?.[0]
    .match(/[\d.]+/g)
    ?.map(Number) ?? [0];
  return levels.every((level) => (levels.length === 4 ? 1 - level : level) >= WHITE);
}

function writesInWhite(commands: string): boolean {
  const saved: boolean[] = [];
  let [isWhite, since] = [false, 0];
  for (const { 1: command, index } of commands.matchAll(PEN_CHANGE)) {
    if (isWhite && WRITING.test(commands.slice(since, index))) return true;
    if (command === 'q') saved.push(isWhite);
    else if (command === 'Q') isWhite = saved.pop() ?? isWhite;
    else isWhite = endsInWhite(commands.slice(Math.max(since, index - LONGEST_COLOR), index));
    since = index;
  }
  return false;
}

/** Undefined for what is locked, very long, or packed in a rare way. */
function unpack(stream: Uint8Array): Uint8Array | undefined {
  try {
    return stream.length > MOST.packed ? undefined : unzlibSync(stream);
  } catch {
    return undefined;
  }
}

/** It errs toward yes. A PDF is plain text but for its streams, each of which follows a head that describes it. */
export async function skim(pdf: Uint8Array, pause: Pause): Promise<Signs> {
  const signs = { hasPictures: false, mayHideText: false };
  let unpacked = 0;
  for (let from = 0; from < pdf.length; await pause()) {
    const mark = indexOf(pdf, STREAM, from);
    const plain = latin1toString(pdf.subarray(from, mark));
    const head = plain.slice(plain.lastIndexOf('obj'));
    const start = mark + STREAM.length + (pdf[mark + STREAM.length] === 0x0d ? 2 : 1);
    const length = Number(/\/Length\s+(\d+)\s*[/>]/.exec(head)?.[1] ?? 0);
    const end = indexOf(pdf, END_OF_STREAM, start + length);
    from = end + END_OF_STREAM.length;

    signs.hasPictures ||= /\/Image\b/.test(head);
    signs.mayHideText ||= NO_INK.test(plain);
    if (signs.mayHideText || !holdsCommands(head)) continue;
    const stream = head.includes('/Filter') ? unpack(pdf.subarray(start, end)) : pdf.subarray(start, end);
    const commands =
      stream && (unpacked += stream.length) < MOST.unpacked ? latin1toString(stream) : undefined;
    signs.mayHideText = commands === undefined || NO_INK.test(commands) || writesInWhite(commands);
  }
  return signs;
}
