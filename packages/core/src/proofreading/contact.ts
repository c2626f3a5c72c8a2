import { findEmail } from '../parsing';
import type { Contact } from '../resume';
import type { Slip } from './slip';
import { isOneSlipApart } from './spelling';

const MAIL_HOSTS = ['gmail.com', 'yahoo.com', 'hotmail.com', 'outlook.com', 'icloud.com'];
/** Real, though one letter from the above. */
const OTHER_HOSTS = ['mail.com', 'email.com', 'ymail.com'];

function emailSlip(email: string): Pick<Slip, 'message' | 'fix'> | undefined {
  const [mailbox, host = ''] = email.split('@');
  const meant = OTHER_HOSTS.includes(host.toLowerCase())
    ? undefined
    : MAIL_HOSTS.find((usual) => isOneSlipApart(usual, host.toLowerCase()));
  if (meant) {
    const corrections = [{ placeId: 'email', text: `${mailbox}@${meant}` }];
    return {
      message: `Did you mean ${meant} in your email address?`,
      fix: { label: 'Change it', corrections },
    };
  }
  const isBad = findEmail(email) !== email || /\.\.|\.@|\.(?:con|cmo|ocm|comm)$/i.test(email);
  return isBad ? { message: 'Mail to this address would not arrive.' } : undefined;
}

export function contactSlips({ fullName, email, phone }: Contact): Slip[] {
  const address = email.trim();
  const unreachable = phone.trim()
    ? undefined
    : { message: 'There is no way to reach you. Add an email address.' };
  const problem = address ? emailSlip(address) : unreachable;
  const slip = { kind: 'contact', canRetype: true } as const;
  return [
    ...(fullName.trim()
      ? []
      : [{ ...slip, message: 'Your name is missing.', quote: '', placeId: 'fullName' }]),
    ...(problem ? [{ ...slip, ...problem, quote: address, placeId: 'email' }] : []),
  ];
}
