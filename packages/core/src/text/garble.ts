// @ts-expect-error The package's types are missing from its map of exports.
import { decode, encode } from 'windows-1252';

/** What the later bytes of a UTF-8 character look like in Windows-1252. */
const TAIL = `[${decode(Uint8Array.from({ length: 64 }, (_, index) => 0x80 + index))}\\x80-\\x9f]`;
const MISDECODED = new RegExp(`[ÂÃ]${TAIL}|[âï]${TAIL}{2}`, 'g');

const byteOf = (char: string): number => (char <= '\xff' ? char.charCodeAt(0) : (encode(char)[0] as number));

/** Resume sites often print UTF-8 as Windows-1252, which turns "–" into "â€“". */
export function repairMisdecoded(text: string): string {
  if (!/[ÂÃâï]/.test(text)) return text;
  return (
    text
      .replace(MISDECODED, (chars) =>
        decodeURIComponent([...chars].map((char) => `%${byteOf(char).toString(16)}`).join('')),
      )
      // The last byte of these has no printed form, so only their first part arrives.
      .replace(/ï¼/g, '–')
      .replace(/â€/g, '”')
      .replace(/â—|ï‚/g, '•')
      .replace(/Â(?:(?= |$)|(?<!\p{Lu}Â)(?!\p{L}))/gu, ' ')
  );
}
