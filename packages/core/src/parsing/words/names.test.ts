import { expect, it } from 'vitest';
import { organizationEvidence, titleEvidence } from './names';

const leaningOf = (text: string) =>
  ['organization', 'neither', 'title'][Math.sign(titleEvidence(text) - organizationEvidence(text)) + 1];

it.each([
  ['Bank Teller', 'title'],
  ['Head of Client Services', 'title'],
  ['Sr. Payroll Mgr II', 'title'],
  ['Cook and Cashier', 'title'],
  ['Driver Logistics', 'organization'],
  ['Bank of Ashby', 'organization'],
  ['Fennel Inc., Retail Division', 'organization'],
  ['Self-employed', 'organization'],
  ['Tern & Thistle', 'neither'],
  ['', 'neither'],
])('%j reads as %s', (text, leaning) => expect(leaningOf(text)).toBe(leaning));
