import fc from 'fast-check';
import { expect, it } from 'vitest';
import { PrefixTree } from './prefix-tree';

const key = fc.string({ unit: fc.constantFrom('a', 'b', 'é'), maxLength: 4 });

it('finds what a filter would, however the key is cut', () => {
  fc.assert(
    fc.property(fc.array(key, { minLength: 1 }), key, key, (keys, start, rest) => {
      const entries = keys.map((key, at) => ({ key, at }));
      const branch = new PrefixTree(entries).after(start)?.after(rest);
      expect(branch !== undefined).toBe(keys.some((key) => key.startsWith(start + rest)));
      expect(branch?.entries ?? []).toEqual(entries.filter(({ key }) => key === start + rest));
    }),
    { seed: 8 },
  );
});
