import { findEmail } from '../parsing';
import type { Contact } from '../resume';
import type { Slip } from './slip';
import { isOneSlipApart } from './spelling';

const MAIL_HOSTS = ['gmail.com', 'yahoo.com', 'hotmail.com', 'outlook.com', 'icloud.com'];
/** Real, though one letter from the above. */
const OTHER_HOSTS = ['mail.com', 'email.com', 'ymail.com'];

function emailProblem(email: string): string | undefined {
  if (findEmail(email) !== email || /\.\.|\.@|\.(?:con|cmo|ocm|comm)$/i.test(email))
    return 'Mail to this address would not arrive.';
  const host = email.slice(email.indexOf('@') + 1).toLowerCase();
  const meant = OTHER_HOSTS.includes(host)
    ? undefined
    : MAIL_HOSTS.find((usual) => isOneSlipApart(usual, host));
  return meant && `Did you mean ${meant} in your email address?`;
}

export function contactSlips({ fullName, email, phone }: Contact): Slip[] {
  const address = email.trim();
  const problems = [
    { placeId: 'fullName', quote: '', message: !fullName.trim() && 'Your name is missing.' },
    {
      placeId: 'email',
      quote: address,
      message: address
        ? emailProblem(address)
        : !phone.trim() && 'There is no way to reach you. Add an email address.',
    },
  ];
  return problems.flatMap(({ message, ...place }) =>
    message ? { kind: 'contact', message, canRetype: true, ...place } : [],
  );
}
