// One made-up job, on pages shaped as the large job sites shape theirs.
import { once } from 'node:events';
import { createServer, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';

export const JOB = {
  title: 'Retail Sales Manager',
  company: 'Quill & Café',
  about:
    'Quill & Café is hiring a manager for its shop by the river, which sells stationery, books and coffee, and has been run by one family for three generations.',
  duties: [
    'Lead, schedule and coach a team of twelve sales associates',
    'Own inventory management, visual merchandising and the weekly sales report',
    'Resolve customer complaints, and keep the customer list up to date in Salesforce',
  ],
  requirements: [
    'At least 2 years of retail experience',
    'Experience with point of sale systems and cash handling',
    'Knowledge of loss prevention',
  ],
};

const escaped = (text: string) =>
  text.replaceAll('&', '&amp;').replaceAll('<', '&lt;').replaceAll('>', '&gt;');
const list = (items: string[]) => `<ul>${items.map((item) => `<li>${item}</li>`).join('')}</ul>`;
const SECTIONS = [
  `<p>${escaped(JOB.about)}</p>`,
  `<h3>Responsibilities</h3>${list(JOB.duties)}`,
  `<h3>Requirements</h3>${list(JOB.requirements)}`,
];
const DESCRIPTION = SECTIONS.join('');
const RUN_ON = `${JOB.about} Responsibilities: ${JOB.duties.join('. ')}. Requirements: ${JOB.requirements.join('. ')}.`;

const job = (description: string) => ({
  '@context': 'https://schema.org',
  '@type': 'JobPosting',
  title: JOB.title,
  hiringOrganization: { '@type': 'Organization', name: JOB.company },
  description,
});
const data = (value: unknown) => `<script type="application/ld+json">${JSON.stringify(value)}</script>`;
const page = (head: string, body: string) =>
  `<!DOCTYPE html><html lang="en"><head><meta charset="utf-8">${head}</head><body>${body}</body></html>`;

const MENU = '<nav><a href="/">Home</a> <a href="/jobs">All jobs</a></nav>';
const OTHER_JOBS = `<aside class="related"><h2>Similar jobs</h2>${list(['<a href="/1">Welder</a>', '<a href="/2">Dental Hygienist</a>'])}</aside>`;
const SIGN_IN = `<form><h2>Sign in</h2><p>Stay up to date with your professional world. By choosing Continue, you agree to our terms, our privacy policy and our use of cookies.</p><input type="password"></form>`;
const HEADING = `<h1>${JOB.title}</h1>`;

export const JOB_PAGES = {
  greenhouse: page(
    `<title>Job Application for ${JOB.title} at ${escaped(JOB.company)}</title>`,
    `<main><div class="job__header">${HEADING}<div class="job__location">Tulsa, OK</div></div><div class="job__description body">${DESCRIPTION}</div><form id="application-form"><label>First Name<input></label><button>Submit application</button></form></main>`,
  ),
  lever: page(
    data(job(DESCRIPTION)),
    `<div class="posting-headline"><h2>${JOB.title}</h2></div>${SECTIONS.map((part) => `<div class="section page-centered">${part}</div>`).join('')}`,
  ),
  workday: page(data(job(escaped(RUN_ON))), '<div id="root"></div>'),
  linkedin: page(data(job(escaped(DESCRIPTION))), MENU + HEADING + SIGN_IN + OTHER_JOBS),
  indeed: page(
    '<script type="application/ld+json">{ broken</script>',
    `${MENU}${HEADING}<div id="jobDescriptionText">${DESCRIPTION}</div>${OTHER_JOBS}<footer>Cookies and terms</footer>`,
  ),
  teaser: page(
    data({ '@graph': [{ '@type': 'WebSite' }, job('Come and work with us.')] }),
    `${MENU}<article>${HEADING}${DESCRIPTION}</article>`,
  ),
};

const PAGES: Record<string, string | undefined> = {
  ...JOB_PAGES,
  authwall: page('', SIGN_IN),
  shell: page('<title>Careers</title>', '<noscript>Turn on JavaScript</noscript><div id="root"></div>'),
};
const REDIRECTS: Record<string, string | undefined> = {
  short: '/lever',
  loop: '/loop',
  away: 'data:text/plain,elsewhere',
};

function answer(name: string, response: ServerResponse): unknown {
  const [html, location] = [PAGES[name], REDIRECTS[name]];
  // Most real sites do not let another site's page read theirs.
  if (name !== 'indeed') response.setHeader('access-control-allow-origin', '*');
  if (html) return response.setHeader('content-type', 'text/html').end(html);
  if (location) return response.writeHead(302, { location }).end();
  if (name === 'stalled') return response.write('<html>');
  if (name === 'huge') return response.write(Buffer.alloc(11 * 1024 * 1024, ' '));
  return response.writeHead(name === 'members' ? 999 : 404).end();
}

export async function serveJobSites() {
  const requests: IncomingMessage[] = [];
  const server = createServer((request, response) => {
    requests.push(request);
    answer(request.url?.slice(1) ?? '', response);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    requests,
    close: () => server.close().closeAllConnections(),
  };
}
