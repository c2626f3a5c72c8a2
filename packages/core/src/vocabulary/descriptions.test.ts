import { describe, expect, it } from 'vitest';
import { termsShownBy } from '.';
import { describedBy } from './descriptions';
import { readLine } from './read-line';

describe('a description', () => {
  it.each([
    ['write report', 'Reviewed written reports', false],
    ['write report', 'Have written reports for the board', true],
    ['write report', 'Reviewed and wrote reports', true],
    ['draw sample', 'Labeled drawn samples', false],
    ['ground fault', 'Traced a ground fault', true],
    ['review bill', 'Reviewed bills of lading', false],
    ['train manager', 'Trained the runs desk', false],
    ['manage budget', 'Oversaw the budget', true],
  ])('"%s" in "%s": %s', (description, line, isFound) => {
    expect(describedBy(description).find(readLine(line)).length > 0).toBe(isFound);
  });
});

describe('words that two trades share', () => {
  it.each([
    ['help desk', 'Took returns at the service desk', false],
    ['help desk', 'Covered the service desk on weekends', false],
    ['help desk', 'Customer Service Desk Associate', false],
    ['help desk', 'Reset passwords for store staff at the service desk', true],
    ['help desk', 'Service Desk Analyst', true],
    ['data visualization', 'Created a chart of accounts', false],
    ['data visualization', 'Created a chart of weekly sales', true],
    ['construction estimating', 'Estimated the cost of software projects', false],
    ['construction estimating', 'Estimated the cost of roofing projects', true],
    ['estimating', 'Estimated the cost of software projects', true],
  ])('%s in "%s": %s', (name, line, isShown) => {
    expect(termsShownBy(line).some(({ term }) => term.name === name)).toBe(isShown);
  });
});
