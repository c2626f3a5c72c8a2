import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { diffWords } from '.';

describe('a word diff', () => {
  it('keeps a changed phrase together', () => {
    expect(diffWords('Gave out forms daily', 'Sent new letters daily')).toEqual([
      { kind: 'removed', text: 'Gave out forms' },
      { kind: 'added', text: 'Sent new letters' },
      { kind: 'same', text: ' daily' },
    ]);
  });

  it('spells both texts', () => {
    fc.assert(
      fc.property(fc.string(), fc.string(), (before, after) => {
        const without = (kind: string) =>
          diffWords(before, after)
            .flatMap((part) => (part.kind === kind ? [] : part.text))
            .join('');
        expect([without('added'), without('removed')]).toEqual([before, after]);
      }),
      { seed: 5 },
    );
  });
});
