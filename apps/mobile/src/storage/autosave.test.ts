import { expect, test } from 'vitest';
import { Autosave } from './autosave';
import type { Edit } from './kinds';

const edit = (id: string, value: string): Edit => ({ kind: 'setting', id, value });

test('a burst of edits ends with the last one on disk, without writing each', async () => {
  const written: unknown[] = [];
  const autosave = new Autosave(async ({ value }) => written.push(value));
  for (const text of ['a', 'ab', 'abc']) void autosave.queue(edit('name', text));
  expect(autosave.unsaved).toEqual([edit('name', 'abc')]);
  expect(await autosave.flush()).toBe(true);
  expect([written, autosave.unsaved]).toEqual([['abc'], []]);
});

test('an edit made during a write is written after it', async () => {
  const written: unknown[] = [];
  const autosave = new Autosave(async ({ value }) => {
    if (value === 'first') void autosave.queue(edit('name', 'second'));
    written.push(value);
  });
  await autosave.queue(edit('name', 'first'));
  await autosave.flush();
  expect(written).toEqual(['first', 'second']);
});
