import { Readable } from 'node:stream';
import { expect, test } from 'vitest';
import { reviewChanges } from './review';
import { fakeTerminal } from './testing/fake-terminal';

const change = (id: string, question?: string) => ({
  id,
  kind: 'reword',
  lineId: id,
  reason: 'clarity',
  explanation: 'Leads with the verb.',
  before: 'Responsible for payroll',
  after: 'Ran payroll',
  question,
});
const card = (...changes) => ({ id: changes[0].id, place: 'Bookkeeper', changes });
const CHANGES = [change('first'), change('second'), change('asks', 'Was this ADP?')].map((one) => card(one));
const [yes, no] = [{ accepted: true }, { accepted: false }];

async function* typing(typed: string) {
  for (const line of typed.split(/(?<=\n)/)) {
    await new Promise(setImmediate);
    yield line;
  }
}

test('a job’s cuts are one card, from which single lines can be picked', async () => {
  const cuts = [card(...['a', 'b'].map((id) => ({ ...change(id), kind: 'remove' })))];
  const review = (typed: string) =>
    reviewChanges(cuts, Readable.from(typing(typed)), fakeTerminal({ isTTY: true }).stream);
  expect(await review('y\n')).toEqual({ a: yes, b: yes });
  expect(await review('p\nn\ny\n')).toEqual({ a: no, b: yes });
});

test.each([
  ['yes and no', 'y\nNo\ny\n', { first: yes, second: no, asks: yes }],
  ['an unclear answer is asked again', '\nmaybe\nn\nq\n', { first: no }],
  ['all the rest still asks each question', 'n\na\nn\n', { first: no, second: yes, asks: no }],
  ['all the rest never answers a question', 'a\na\n', { first: yes, second: yes }],
  [
    'an edit keeps the typed wording',
    'e\n weekly\nq\n',
    { first: { accepted: true, text: 'Ran payroll weekly' } },
  ],
  ['the end of input keeps what was decided', 'y\n', { first: yes }],
])('%s', async (_name, typed, decisions) => {
  const terminal = fakeTerminal({ isTTY: true });
  expect(await reviewChanges(CHANGES, Readable.from(typing(typed)), terminal.stream)).toEqual(decisions);
  expect(terminal.shown()).toContain('Leads with the verb.');
});
