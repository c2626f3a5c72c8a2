import { expect, test } from 'vitest';
import { startLocally } from '../testing/start-locally';

test.each([
  [{ host: 'resume.example' }, 403],
  [{ host: 'localhost.example:4780' }, 403],
  [{ origin: 'https://resume.example' }, 403],
  [{ origin: 'http://localhost:1' }, 403],
  [{ origin: 'null' }, 403],
  [{ host: '127.0.0.1:4780' }, 200],
  [{ host: '[::1]:4780' }, 200],
  [{ host: 'localhost:4780', origin: 'http://localhost:4780' }, 200],
])('%j gets %i', async (headers, status) => {
  expect((await (await startLocally()).request('/local/status', headers)).statusCode).toBe(status);
});

test('a browser is kept to one host name, which its storage belongs to', async () => {
  const { headers } = await (
    await startLocally()
  ).request('/settings', { host: '127.0.0.1:4780', accept: 'text/html' });
  expect(headers.location).toBe('http://localhost:4780/settings');
});

test('open to the network, every API route needs the pairing token', async () => {
  const server = await startLocally({ host: '0.0.0.0' });
  const headers = { 'x-pairing-token': server.pairingToken! };
  expect(server.pairingUrls).toContain(`${server.url}/#pair=${server.pairingToken}`);
  for (const path of ['/health', '/ready', '/metrics', '/openapi.json', '/local/status']) {
    expect((await server.request(path)).statusCode).toBe(401);
    expect((await server.request(path, { 'x-pairing-token': 'guess' })).statusCode).toBe(401);
    expect((await server.request(path, { ...headers, host: '192.0.2.7:4780' })).statusCode).toBe(200);
    expect((await server.request(path, { ...headers, host: 'resume.example' })).statusCode).toBe(403);
  }
  expect(await server.tailor()).toMatchObject({ code: 'not-paired' });
  expect(await server.tailor(undefined, { headers })).toMatchObject({ status: 'done' });
});
