import { findEmail } from '../parsing';
import type { Contact } from '../resume';
import { slipIn, type Slip } from './slip';
import { isOneSlipApart } from './spelling';

const MAIL_HOSTS = ['gmail.com', 'yahoo.com', 'hotmail.com', 'outlook.com', 'icloud.com'];
/** Real, though one letter from the above. */
const OTHER_HOSTS = ['mail.com', 'email.com', 'ymail.com'];

function emailSlips(email: string): Slip[] {
  const place = { id: 'email', text: email };
  const [mailbox, host = ''] = email.split('@');
  const meant = OTHER_HOSTS.includes(host.toLowerCase())
    ? undefined
    : MAIL_HOSTS.find((usual) => isOneSlipApart(usual, host.toLowerCase()));
  const fix = { label: 'Change it', text: `${mailbox}@${meant}` };
  if (meant) return [slipIn(place, 'contact', `Did you mean ${meant} in your email address?`, fix)];
  const isBad = findEmail(email) !== email || /\.\.|\.@|\.(?:con|cmo|ocm|comm)$/i.test(email);
  return isBad ? [slipIn(place, 'contact', 'Mail to this address would not arrive.')] : [];
}

const missing = (id: string, message: string): Slip[] => [slipIn({ id, text: '' }, 'contact', message)];

export const contactSlips = ({ fullName, email, phone }: Contact): Slip[] => [
  ...(fullName.trim() ? [] : missing('fullName', 'Your name is missing.')),
  ...(email.trim() ? emailSlips(email.trim()) : []),
  ...((email + phone).trim() ? [] : missing('email', 'There is no way to reach you. Add an email address.')),
];
