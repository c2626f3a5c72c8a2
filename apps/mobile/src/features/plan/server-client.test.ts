import { createServer, type RequestListener } from 'node:http';
import type { AddressInfo } from 'node:net';
import { afterEach, expect, it, onTestFinished, vi } from 'vitest';
import { createServerClient } from './server-client';

const REQUEST = {
  signedTransaction: 'a.b.c',
  bullets: [{ id: '1', text: 'Kept the till' }],
  roleTitles: [],
  skills: [],
  posting: '',
};
const never = () => new AbortController().signal;

async function serve(listener: RequestListener): Promise<string> {
  const server = createServer(listener);
  await new Promise<void>((listening) => server.listen(0, '127.0.0.1', listening));
  onTestFinished(() => void server.close().closeAllConnections());
  return `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
}

/** A server that holds each request, and tells when one arrives and when its caller hangs up. */
async function serveSlowly() {
  const seen = { arrived: false, hungUp: false };
  const address = await serve((_, response) => {
    seen.arrived = true;
    response.on('close', () => (seen.hungUp = true));
  });
  return { seen, client: createServerClient(address) };
}

afterEach(() => vi.useRealTimers());

it('sends the pairing token of a printed address as a header, not in the path', async () => {
  const address = await serve(({ url, headers }, response) =>
    response.end(
      JSON.stringify({
        status: 'refused',
        code: 'not-paired',
        message: `${url} ${headers['x-pairing-token']}`,
      }),
    ),
  );
  const reply = await createServerClient(`${address}/#pair=s3cret`).tailor(REQUEST, never());
  expect(reply).toMatchObject({ message: '/tailor s3cret' });
});

it('reads a failure whatever the HTTP status', async () => {
  const failure = { status: 'failed', code: 'busy', message: 'The server is busy.' };
  const address = await serve((_, response) => response.writeHead(503).end(JSON.stringify(failure)));
  expect(await createServerClient(address).tailor(REQUEST, never())).toEqual(failure);
});

it.each([
  ['JSON cut off in a string', '{"status":"done","changes":[{"bulletId":"1'],
  ['an empty list', '[]'],
  ['another shape', '{"status":"done","result":"ok"}'],
  ['a hotel’s sign-in page', '<html>Welcome</html>'],
])('takes %s for a failure', async (_, body) => {
  const client = createServerClient(await serve((_, response) => response.end(body)));
  await expect(client.tailor(REQUEST, never())).rejects.toMatchObject({ code: 'bad-reply' });
});

it('outwaits the server’s 45 s, then gives up and hangs up', async () => {
  const { seen, client } = await serveSlowly();
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  const failed = vi.fn();
  client.tailor(REQUEST, never()).catch(failed);
  await vi.advanceTimersByTimeAsync(54_999);
  expect(failed).not.toHaveBeenCalled();
  await vi.advanceTimersByTimeAsync(1);
  expect(failed.mock.calls).toMatchObject([
    [{ code: 'timeout', message: expect.stringContaining('too long') }],
  ]);
  vi.useRealTimers();
  await expect.poll(() => seen.hungUp).toBe(seen.arrived);
});

it('hangs up at Cancel', async () => {
  const { seen, client } = await serveSlowly();
  const cancel = new AbortController();
  const reply = client.tailor(REQUEST, cancel.signal);
  await expect.poll(() => seen.arrived).toBe(true);
  cancel.abort();
  await expect(reply).rejects.toMatchObject({ code: 'cancelled' });
  await expect.poll(() => seen.hungUp).toBe(true);
});

it('reads the server’s clock', async () => {
  const address = await serve((_, response) =>
    response.setHeader('date', 'Sun, 28 Feb 2027 09:00:00 GMT').end(),
  );
  expect(await createServerClient(address).time()).toBe(Date.UTC(2027, 1, 28, 9));
});

it('tells a server that is not in local mode', async () => {
  expect(
    await createServerClient(await serve((_, response) => response.writeHead(404).end())).localStatus(),
  ).toBeNull();
});

it('says where to set a server when there is none', async () => {
  await expect(createServerClient(undefined).time()).rejects.toThrow('Settings');
});
