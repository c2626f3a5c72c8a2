import { describe, expect, it } from 'vitest';
import { readPosting } from '.';

const HEADER = { title: 'Staff Accountant', company: 'Oxbow Mills' };

const BODY = `Responsibilities
• Prepare journal entries in NetSuite
• Perform month-end close
Requirements
• Knowledge of Sarbanes-Oxley and Excel
• Experience with BlackLine
Benefits
• Life insurance and payroll savings`;

const termsOf = (text: string) =>
  readPosting(text, HEADER)
    .terms.map(({ wordings, required }) => `${wordings.join(' | ')}${required ? '!' : ''}`)
    .sort();

const inBold = (word: string) =>
  word.replace(/[a-z]/g, (letter) => String.fromCodePoint(0x1d5ee + letter.charCodeAt(0) - 97));

const LINKEDIN = `Oxbow Mills logo
Oxbow Mills
Share
Staff Accountant
Tulsa, OK · 2 days ago · Over 100 applicants
Easy Apply
Meet the hiring team
Dana Whitlock
Talent Acquisition | Employer Branding
About the job
${BODY}
Set alert for similar jobs
Treasury Analyst, SAP`;

const INDEED = `Staff Accountant - job post
Oxbow Mills
Apply now
Profile insights
Do you have experience in QuickBooks?
&nbsp;
Full job description
${BODY}
Ability to Commute:
Tulsa, OK 74107 (Required)
Report job`;

const WORKDAY = `Skip to main content
Sign In
Staff Accountant page is loaded
Employer name
Oxbow Mills
Job Description
${BODY}
Similar Jobs (2)
Tax Manager
© 2026 Workday, Inc.`;

describe('a posting as people paste it', () => {
  it('takes nothing from the benefits', () => expect(termsOf(BODY).join()).not.toMatch(/payroll|insurance/));

  it('keeps a hyphenated name whole', () => {
    expect(termsOf(BODY.replace('Oxley and', 'Oxley controls and'))).toContain('Sarbanes-Oxley!');
  });

  it.each([
    ['emoji bullets', BODY.replaceAll('•', '✅').replace('Requirements', '🎯 Requirements')],
    ['keycaps', BODY.replaceAll('•', '1️⃣')],
    ['bullets from Word', BODY.replaceAll('•', '\uf0b7')],
    ['direction marks', BODY.replace(/^|(?<=jour)/gm, '\u200e')],
    ['styled letters', BODY.replace(/Requirements|journal/g, inBold)],
    ['markup', BODY.replace(/• (.*)\n?/g, '<li>$1</li>').replace(' and Excel', ' &amp; Excel')],
    ['spaces for line breaks', BODY.replaceAll('\n', ' ')],
    [
      'nothing for line breaks',
      BODY.replaceAll('• ', '')
        .replaceAll('\n', '')
        .replace('SuitePer', 'Suite. Per')
        .replace('LineBen', 'Line. Ben'),
    ],
    ['a LinkedIn page around it', LINKEDIN],
    ['an Indeed page around it', INDEED],
    ['a Workday page around it', WORKDAY],
  ])('gives the same terms with %s', (_, text) => {
    expect(termsOf(text)).toEqual(termsOf(BODY));
  });

  it.each([
    ['LinkedIn', LINKEDIN],
    ['Indeed', INDEED],
    ['Workday', WORKDAY],
    ['a shared link', `Oxbow Mills hiring Staff Accountant in Tulsa, OK | LinkedIn\n${BODY}`],
    ['a Markdown header', `**Staff Accountant**\n**Oxbow Mills** | Tulsa, OK\n${BODY}`],
  ])('finds the title and employer in %s', (_, text) => {
    expect(readPosting(text)).toMatchObject(HEADER);
  });

  it('keeps what an employer wrote above its own "About the job"', () => {
    expect(termsOf(`${BODY}\nAbout the job\nYou will like it here.`)).toEqual(termsOf(BODY));
  });

  it('takes no product from a verb that is spelled like one', () => {
    expect(
      termsOf(BODY.replace('Perform', 'Excel at people\n• Prep for').replace(' and Excel', '')).join(),
    ).not.toMatch(/Excel|PrEP/);
  });
});
