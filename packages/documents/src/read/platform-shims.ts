// What pdf.js takes for granted and Node 20 or Hermes lacks. core-js is no way out: on Hermes it replaces Promise.

function supply(target: object, name: string, value: unknown): void {
  if (!(name in target)) Object.defineProperty(target, name, { value, writable: true, configurable: true });
}

type Test = (value: unknown) => unknown;

function supplyIteratorHelpers(): void {
  const prototype: object = Object.getPrototypeOf(Object.getPrototypeOf([][Symbol.iterator]()));
  supply(
    globalThis,
    'Iterator',
    Object.assign(function Iterator() {}, { prototype }),
  );
  supply(prototype, 'toArray', function (this: Iterable<unknown>) {
    return [...this];
  });
  supply(prototype, 'find', function (this: Iterable<unknown>, test: Test) {
    return [...this].find((value) => test(value));
  });
  supply(prototype, 'some', function (this: Iterable<unknown>, test: Test) {
    return [...this].some((value) => test(value));
  });
  supply(prototype, 'filter', function (this: Iterable<unknown>, test: Test) {
    return [...this].filter((value) => test(value)).values();
  });
}

const BUILT_IN = [DataView, Set, Date, RegExp, Error];

/**
 * Expo's structuredClone throws on the null options that pdf.js passes, and copies a file one byte at a time.
 * pdf.js clones each message between its two halves, mostly trees of plain data, which are copied here.
 */
function replaceSlowClone(): void {
  const clone = globalThis.structuredClone;
  function copy(value: unknown, copies: Map<object, unknown>): unknown {
    if (typeof value !== 'object' || value === null) return value;
    if (!Array.isArray(value) && value.constructor !== Object) {
      if (value instanceof ArrayBuffer || (ArrayBuffer.isView(value) && 'slice' in value))
        return (value as Uint8Array).slice(0);
      if (value instanceof Map) return new Map(copy([...value], copies) as [unknown, unknown][]);
      if (BUILT_IN.some((kind) => value instanceof kind)) return clone(value);
    }
    if (copies.has(value)) return copies.get(value);
    const own = (Array.isArray(value) ? new Array(value.length) : {}) as Record<string, unknown>;
    copies.set(value, own);
    for (const key of Object.keys(value)) own[key] = copy((value as Record<string, unknown>)[key], copies);
    return own;
  }
  try {
    clone(0, null as never);
  } catch {
    globalThis.structuredClone = <T>(value: T) => copy(value, new Map()) as T;
  }
}

/** Call before importing pdf.js, which uses some of these as it loads. */
export function installPdfShims(): void {
  supplyIteratorHelpers();
  replaceSlowClone();
  supply(ArrayBuffer.prototype, 'transferToFixedLength', function (this: ArrayBuffer, length: number) {
    return this.slice(0, length);
  });
  supply(URL, 'parse', (url: string, base?: string) => {
    try {
      return new URL(url, base);
    } catch {
      return null;
    }
  });
}
