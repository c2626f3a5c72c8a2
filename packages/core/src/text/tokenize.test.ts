import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { keyOf, lemmaOf, phraseKey, stemOf, tokenize } from '.';

const stem = (word: string) => stemOf(keyOf(word));

describe('tokenize', () => {
  it.each([
    ['C++, C#, .NET and ASP.NET', ['C++', 'C#', '.NET', 'and', 'ASP.NET']],
    ['Node.js/Vue.js', ['Node.js', 'Vue.js']],
    ['A/P, C/C++ and CI/CD', ['A/P', 'C', 'C++', 'and', 'CI', 'CD']],
    ['P&L for Smith & Sons', ['P&L', 'for', 'Smith', 'Sons']],
    ['Saved $1,200.50 in 5+ ways.Then left', ['Saved', '1,200.50', 'in', '5', 'ways', 'Then', 'left']],
    ['Security+ hands-on', ['Security+', 'hands', 'on']],
    ['Łucja’s café, Đặng', ['Łucja’s', 'café', 'Đặng']],
  ])('splits %s', (text, words) => {
    expect(tokenize(text).map((token) => token.text)).toEqual(words);
  });

  it('accounts for every character up to the last word', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary' }), (text) => {
        const tokens = tokenize(text);
        expect(tokens.map((token) => token.gap + token.text).join('')).toBe(
          text.slice(0, tokens.at(-1)?.end ?? 0),
        );
        for (const token of tokens) expect(text.slice(token.start, token.end)).toBe(token.text);
      }),
      { seed: 4 },
    );
  });
});

describe('word forms', () => {
  it.each([
    ['drew', 'drawing'],
    ['taught', 'teaches'],
    ['reconciled', 'reconciliations'],
    ['analysed', 'analysis'],
    ['supervising', 'supervision'],
    ['maintained', 'maintenance'],
  ])('gives %s and %s one stem', (a, b) => expect(stem(a)).toBe(stem(b)));

  it.each([
    ['animal', 'animation'],
    ['accounting', 'accounts'],
    ['marketing', 'market'],
    ['organ', 'organized'],
    ['customer', 'custom'],
  ])('keeps the stems of %s and %s apart', (a, b) => expect(stem(a)).not.toBe(stem(b)));

  it('tells a tense from a derived word', () => {
    expect(lemmaOf('managed')).toBe(lemmaOf('manage'));
    expect(lemmaOf('manager')).not.toBe(lemmaOf('manage'));
  });
});

describe('phraseKey', () => {
  it.each([
    ['Health-care', 'healthcare'],
    ['KPIs', 'kpi'],
    ['Health & Safety', 'health and safety'],
    ['driver’s license', 'Drivers License'],
    ['401(k)', '401k'],
    ['NodeJS', 'Node.js'],
  ])('is the same for %s and %s', (a, b) => expect(phraseKey(a)).toBe(phraseKey(b)));

  it.each([
    ['C', 'C++'],
    ['C#', 'C++'],
    ['SAS', 'Sass'],
    ['Canva', 'Canvas'],
    ['vital', 'vitals'],
  ])('differs for %s and %s', (a, b) => expect(phraseKey(a)).not.toBe(phraseKey(b)));
});
