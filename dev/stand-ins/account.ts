import type { TailorReply, TailorRequest } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { Vault } from '@/storage/vault';
import type { ServerClient } from '@/features/plan/server-client';
import type { Till } from '../app/fake-store';

export function memoryVault(): Vault {
  const items = new Map<string, string>();
  return {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => void items.set(key, value),
  };
}

/** Our server and the store's, with a clock of their own and no network in between. */
export class StandInServer implements ServerClient, Till {
  reachable = true;
  requests: TailorRequest[] = [];
  /** Rewords the first line, until a test says otherwise. */
  answer = async ({ bullets: [first] }: TailorRequest): Promise<TailorReply> => ({
    status: 'done',
    changes: [{ bulletId: first.id, before: first.text, after: 'Reworded', reason: 'clarity' }],
    withheld: [],
    missingSkills: [],
    serverTime: this.now,
  });

  constructor(public now: number) {}

  private reach() {
    if (!this.reachable) throw new InputError('unreachable', 'The server could not be reached.');
  }

  tailor: ServerClient['tailor'] = async (request) => {
    this.reach();
    this.requests.push(request);
    return this.answer(request);
  };

  time: ServerClient['time'] = async () => {
    this.reach();
    return this.now;
  };

  localStatus: ServerClient['localStatus'] = async () => null;

  offers: Till['offers'] = async () => [];

  sign: Till['sign'] = async () => {
    this.reach();
    return `signed at ${this.now}`;
  };
}
