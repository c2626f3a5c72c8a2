import { expect, test } from 'vitest';
import { ANSWER_SCHEMA } from './tailor-model';
import { taskPrompt } from '../tailoring/task-prompt';
import { tailorLines } from '../tailoring/tailor-lines';
import { standIn } from '../testing/for-one-test';
import { contentOf, ROTA_LINE } from '../testing/test-server';
import { connectRemoteModel } from './remote-model';

const chat = (message: object, finish_reason = 'stop') => ({ choices: [{ message, finish_reason }] });
const unchanged = { content: JSON.stringify({ line: ROTA_LINE }) };

test.each(['', '/', '/v1', '/v1/'])(
  'at an address ending "%s", asks the first model, with the schema',
  async (ending) => {
    const seen: object[] = [];
    const usage = {
      prompt_tokens: 330,
      completion_tokens: 15,
      prompt_tokens_details: { cached_tokens: 300 },
    };
    const { url } = await standIn((response, { url, headers }, body) => {
      seen.push({ url, key: headers.authorization, ...(body.length > 0 && JSON.parse(String(body))) });
      response.end(
        JSON.stringify(url === '/v1/models' ? { data: [{ id: 'small' }] } : { ...chat(unchanged), usage }),
      );
    });
    const prompt = taskPrompt({ text: ROTA_LINE });
    const model = connectRemoteModel(url + ending, { apiKey: 'secret' });

    expect(await model.complete(prompt, new AbortController().signal)).toMatchObject({
      tokensRead: 30,
      tokensWritten: 15,
    });
    expect(seen.at(-1)).toMatchObject({
      url: '/v1/chat/completions',
      key: 'Bearer secret',
      model: 'small',
      max_tokens: prompt.maxTokens,
      response_format: { type: 'json_schema', json_schema: { schema: ANSWER_SCHEMA } },
    });
  },
);

test.each([
  ['a safety filter', 200, chat(unchanged, 'content_filter'), 'model-declined'],
  ['a refusal', 200, chat({ content: null, refusal: 'No' }), 'model-declined'],
  ['an answer that ignored the schema', 200, chat({ content: 'Here you go' }), 'model-error'],
  ['no choices', 200, { choices: [] }, 'model-error'],
  ['an overflow', 400, { error: { type: 'exceed_context_size_error' } }, 'model-error'],
  ['still loading', 503, { error: { type: 'unavailable_error' } }, 'model-unavailable'],
  ['a wrong key', 401, {}, 'model-key-refused'],
])('%s', async (_name, status, body, code) => {
  const { url } = await standIn((response) => response.writeHead(status).end(JSON.stringify(body)));
  const model = connectRemoteModel(url, { name: 'small' });
  expect(await tailorLines(contentOf(ROTA_LINE), model)).toMatchObject({ code });
});

test('a connection lost in the middle of an answer is an outage', async () => {
  const { url } = await standIn((response) => response.write('{"choices":', () => response.destroy()));
  const model = connectRemoteModel(url, { name: 'small' });
  expect(await tailorLines(contentOf(ROTA_LINE), model)).toMatchObject({ code: 'model-unavailable' });
  expect(await model.isReady()).toBe(false);
});

test('cancelling closes the connection, which is what stops the server', async () => {
  const cancel = new AbortController();
  let closed = false;
  const { url } = await standIn((response) => {
    response.on('close', () => (closed = true));
    cancel.abort();
  });
  await tailorLines(contentOf(ROTA_LINE), connectRemoteModel(url, { name: 'small' }), {
    signal: cancel.signal,
  });
  await expect.poll(() => closed).toBe(true);
});

const ask = (url: string) =>
  connectRemoteModel(url, { name: 'small' }).complete(
    {
      instructions: '',
      examples: [],
      input: ROTA_LINE,
      maxTokens: 9,
    },
    new AbortController().signal,
  );

test('a reply that never ends is cut off', async () => {
  const { url } = await standIn((response) => {
    const more = () => void response.write('x'.repeat(100_000));
    response.on('drain', more);
    more();
  });
  await expect(ask(url)).rejects.toThrow('too large');
});

test('a 429 is tried again, and one that lasts is no outage', async () => {
  let refusals = 2;
  const { url } = await standIn((response) =>
    response
      .writeHead(refusals-- > 0 ? 429 : 200, { 'retry-after': '0' })
      .end(JSON.stringify(chat(unchanged))),
  );
  expect(await ask(url)).toMatchObject({ text: unchanged.content });
  refusals = Infinity;
  expect(await ask(url).catch((error) => error.constructor)).toBe(Error);
});

test.each([
  '{"prompt_tokens":-5,"completion_tokens":-1}',
  '{"prompt_tokens":3,"completion_tokens":1e999,"prompt_tokens_details":{"cached_tokens":9}}',
  '{"prompt_tokens":"12","completion_tokens":null}',
  '"none"',
])('the counts %s lose no answer', async (usage) => {
  const { url } = await standIn((response) =>
    response.end(`{"usage":${usage},${JSON.stringify(chat(unchanged)).slice(1)}`),
  );
  expect(await ask(url)).toMatchObject({ text: unchanged.content, tokensRead: 0, tokensWritten: 0 });
});
