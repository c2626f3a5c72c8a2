import { PAIRING_HEADER, PAIRING_PARAMETER } from '@honest-resume/core/contract';
import type { FastifyReply, FastifyRequest } from 'fastify';
import { hash, randomBytes, timingSafeEqual } from 'node:crypto';
import { isIP } from 'node:net';
import { networkInterfaces } from 'node:os';
import { originOf } from '../address';
import { failure } from '../failures';
import { sendFailure } from '../http/send-failure';

const LOOPBACK = new Set(['localhost', '127.0.0.1', '::1']);
const EVERY_ADDRESS = new Set(['0.0.0.0', '::']);

/** Takes the same time however much of a guess is right. Hashing gives both sides one length. */
const isSameSecret = (given: string, secret: string) =>
  timingSafeEqual(hash('sha256', given, 'buffer'), hash('sha256', secret, 'buffer'));

export const isPageRequest = ({ method, headers }: FastifyRequest) =>
  method === 'GET' && (headers.accept ?? '').includes('text/html');

function networkAddresses(): string[] {
  return Object.values(networkInterfaces())
    .flatMap((addresses) => addresses ?? [])
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .map(({ address }) => address);
}

/** Who may talk to a local server that listens on `host`. */
export function createLocalAccess(host: string) {
  const pairingToken = LOOPBACK.has(host) ? undefined : randomBytes(16).toString('base64url');
  const ownName = LOOPBACK.has(host) || EVERY_ADDRESS.has(host) ? 'localhost' : host.toLowerCase();

  // Any other name could be a website's, pointed at this machine to get around the browser's rules.
  const isOurs = (name: string) =>
    name === ownName || LOOPBACK.has(name) || (pairingToken !== undefined && isIP(name) !== 0);

  return {
    addresses(port: number) {
      const link = (name: string) => `${originOf(name, port)}/#${PAIRING_PARAMETER}=${pairingToken}`;
      const names = EVERY_ADDRESS.has(host) ? [ownName, ...networkAddresses()] : [ownName];
      return { url: originOf(ownName, port), pairingToken, pairingUrls: pairingToken ? names.map(link) : [] };
    },

    async refuseStrangers(request: FastifyRequest, reply: FastifyReply) {
      const name = request.hostname.toLowerCase().replace(/^\[|\]$/g, '');
      const { origin } = request.headers;
      if (!isOurs(name) || (origin !== undefined && origin !== `http://${request.host}`))
        return sendFailure(reply, failure('forbidden'));
      // A browser keeps separate storage for each name, so under another the user's resumes would seem lost.
      if (isPageRequest(request) && LOOPBACK.has(name) && name !== 'localhost')
        return reply.redirect(originOf('localhost', request.port ?? 80) + request.url);
    },

    async requirePairing(request: FastifyRequest, reply: FastifyReply) {
      const given = String(request.headers[PAIRING_HEADER] ?? '');
      if (pairingToken && !isSameSecret(given, pairingToken))
        return sendFailure(reply, failure('not-paired'));
    },
  };
}
