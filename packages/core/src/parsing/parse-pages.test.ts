import { expect, it } from 'vitest';
import { parsePagesInSteps } from './parse-pages';
import { pagesFromText } from './text-pages';

it('can be interrupted at every job, and its progress never goes back', () => {
  const jobs = 'Clerk, Fennel Bank, 2019 - 2021\n• Opened accounts\n'.repeat(40);
  const steps = [...parsePagesInSteps(pagesFromText(`Ann Lee\nEXPERIENCE\n${jobs}SKILLS\nPayroll, Excel`))];
  const shares = steps.filter((share) => share !== undefined);
  expect(steps.length).toBeGreaterThan(40);
  expect([0, ...shares, 1]).toEqual([0, ...shares, 1].sort((a, b) => a - b));
});
