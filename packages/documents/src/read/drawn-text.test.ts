import { expect, it } from 'vitest';
import { asDrawn } from './drawn-text';

it.each([
  ['Mar 2020 May 2021', 'Mar2020\u00adMay2021', 'Mar 2020 - May 2021'],
  ['Cofounder', 'Co\u00adfounder', 'Co-founder'],
  ['the recon', 'the recon\u00ad', 'the recon-'],
  ['M A R Y A N N', 'MARY ANN ', 'MARY ANN'],
])('gives %j what the page draws', (text, drawn, whole) => expect(asDrawn(text, drawn)).toBe(whole));
