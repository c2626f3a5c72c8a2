import { InputError } from '@honest-resume/core/errors';
import type { FastifyInstance } from 'fastify';
import type { AddressInfo } from 'node:net';

interface ListenOptions {
  host: string;
  port: number;
  /** Whether browsers keep resumes under this address. */
  servesApp: boolean;
}

/** Gives the port, which the system chooses when asked for 0. */
export async function listen(
  app: FastifyInstance,
  { host, port, servesApp }: ListenOptions,
): Promise<number> {
  // Apart, so that a fault in a route is not blamed on the address.
  await app.ready();
  await app.listen({ host, port }).catch(({ code }: NodeJS.ErrnoException) => {
    if (code !== 'EADDRINUSE')
      throw new InputError('cannot-listen', `The server cannot listen on ${host}, port ${port} (${code}).`);
    const storage = servesApp ? ' Your browser keeps separate resumes for each port.' : '';
    throw new InputError(
      'port-taken',
      `Port ${port} is in use. Stop the program that has it, or choose another with --port.${storage}`,
    );
  });
  return (app.server.address() as AddressInfo).port;
}
