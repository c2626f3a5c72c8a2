import { DAY_MS, periodAt } from '@honest-resume/core/allowance';
import type { TailorReply, TailorRequest } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { Vault } from '@/storage/vault';
import type { ServerClient } from '../server-client';

export function memoryVault(): Vault {
  const items = new Map<string, string>();
  return {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => void items.set(key, value),
  };
}

/** A server in local mode, with a clock of its own and no network in between. */
export class StandInServer implements ServerClient {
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

  localStatus: ServerClient['localStatus'] = async () => ({ model: { state: 'ready' } });

  buyLocally: ServerClient['buyLocally'] = async (plan) => {
    this.reach();
    return {
      plan,
      signedTransaction: `signed at ${this.now}`,
      originalTransactionId: String(this.now),
      originalPurchaseDate: this.now,
      expiresDate: plan === 'monthly' ? periodAt(this.now, this.now).end : this.now + 365 * DAY_MS,
    };
  };
}
