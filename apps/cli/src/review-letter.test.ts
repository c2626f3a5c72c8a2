import { Readable } from 'node:stream';
import { letterParagraphs } from '@honest-resume/core/tailoring';
import { expect, test } from 'vitest';
import { askAboutRewordings } from './review-letter';
import { fakeTerminal } from './testing/fake-terminal';

const said = (text: string) => [{ text, sources: [] }];
const reworded = (id: string) => ({
  id,
  sentences: said(`Plain ${id}.`),
  reworded: { sentences: said(`Reworded ${id}.`), question: 'Is this still true?', dropped: ['with help'] },
});
const paragraphs = [{ id: 'opening', sentences: said('Hello.') }, reworded('one'), reworded('two')];
const letter = { greeting: '', paragraphs, closing: '', signature: '', withheld: 0 };

test.each([
  ['n\ny\n', 'Hello. Plain one. Reworded two.'],
  ['y\n', 'Hello. Reworded one. Plain two.'],
  ['', 'Hello. Plain one. Plain two.'],
])('a rewording is used only after its own yes: %j', async (typed, text) => {
  const terminal = fakeTerminal({ isTTY: true });
  const decided = await askAboutRewordings(letter, Readable.from([typed]), terminal.stream);
  expect(letterParagraphs(decided).join(' ')).toBe(text);
  expect(terminal.shown()).toContain('It no longer says “with help”.');
});
