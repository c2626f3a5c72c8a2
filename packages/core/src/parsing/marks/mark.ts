import type { Entry, Line, ParseMark, Repair } from '../../resume';

export const markAt = (key: string, quote: string, message: string, repair?: Repair): ParseMark =>
  repair ? { key, quote, message, repair } : { key, quote, message };

export const lineMark = ({ id, text }: Line, kind: 'job' | 'join' | 'move', message: string): ParseMark =>
  markAt(id, text, message, { kind, id });

export const brokenOffMark = (line: Line): ParseMark =>
  lineMark(line, 'join', 'This may be the end of the line above.');

export const runOnMark = (
  { id, text }: Line,
  at: number,
  message = 'This may be two lines run together.',
): ParseMark => markAt(id, text, message, { kind: 'split', id, at });

export const titleMark = (
  { id, title, organization }: Entry,
  message: string,
  kind?: 'job' | 'join' | 'swap',
): ParseMark => markAt(`${id}.title`, title || organization, message, kind && { kind, id });
