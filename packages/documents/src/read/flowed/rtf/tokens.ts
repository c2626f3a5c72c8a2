export type Token =
  | { kind: 'open' | 'close' }
  | { kind: 'word'; name: string; value?: number }
  /** One character for each byte, in the code page of the current font. */
  | { kind: 'bytes'; bytes: string };

const TOKEN = /([{}])|\\([a-zA-Z]{1,32})(-?\d{1,10})? ?|\\'([\da-fA-F]{2})|\\([^])|([^\\{}\r\n]+)/g;

/** `source` has one character for each byte of the file. */
export function* tokensOf(source: string): Generator<Token> {
  const pattern = new RegExp(TOKEN);
  for (let match = pattern.exec(source); match; match = pattern.exec(source)) {
    const [, brace, name, digits, hex, symbol, text = ''] = match;
    const value = digits === undefined ? undefined : Number(digits);
    if (brace) yield { kind: brace === '{' ? 'open' : 'close' };
    else if (name === 'bin') pattern.lastIndex += Math.max(0, value ?? 0);
    else if (name) yield { kind: 'word', name, value };
    else if (hex) yield { kind: 'bytes', bytes: String.fromCharCode(parseInt(hex, 16)) };
    else if (symbol === '\n' || symbol === '\r') yield { kind: 'word', name: 'par' };
    else if (symbol && !'\\{}'.includes(symbol)) yield { kind: 'word', name: symbol };
    else yield { kind: 'bytes', bytes: symbol ?? text };
  }
}
