import { parseDocument } from '@honest-resume/core/parsing';
import { linkIn, readPosting } from '@honest-resume/core/posting';
import { readFileSync } from 'node:fs';
import { afterAll, expect, it, onTestFinished, vi } from 'vitest';
import { fetchPage, readPostingFile, type PostingFile } from '..';
import { JOB, JOB_PAGES, serveJobSites } from '../../../../../e2e/harness/job-sites';
import { FETCH_LIMITS } from './fetch-page';

const sites = await serveJobSites();
afterAll(sites.close);

const read = (file: PostingFile) =>
  readPostingFile(file, async (document) => parseDocument(document).readingOrder);
const get = async (name: string) => read(await fetchPage(`${sites.url}/${name}`));

it.each([...Object.keys(JOB_PAGES), 'short'])(
  'reads all of the %s page’s job, and nothing else',
  async (name) => {
    const posting = await get(name);
    for (const line of [JOB.about, ...JOB.duties, ...JOB.requirements]) expect(posting.text).toContain(line);
    expect(posting.text).not.toMatch(/[<>]|&amp;|Welder|All jobs|Sign in|Cookies|Submit/);
    const target = readPosting(posting.text, posting);
    expect(target).toMatchObject({ title: JOB.title, requirements: [expect.anything()] });
    expect(target.terms.flatMap(({ wordings }) => wordings)).toContain('loss prevention');
  },
);

it('takes the employer from the page’s data', async () => {
  expect(await get('workday')).toMatchObject({ title: JOB.title, company: JOB.company });
});

it('reads a page that a browser saved, in the encoding that it names', async () => {
  const saved = `<!-- saved from url=(0020)https://jobs.example -->\n${JOB_PAGES.indeed.replace('utf-8', 'windows-1252')}`;
  expect((await read({ bytes: Buffer.from(saved, 'latin1') })).text).toContain(JOB.about);
});

it('reads a Word file, and words a file’s problem for a posting', async () => {
  const bytes = readFileSync(new URL('../flowed/fixtures/potter.docx', import.meta.url));
  expect((await read({ bytes })).text).toMatch(/^• /m);
  await expect(read({ bytes: new Uint8Array() })).rejects.toThrow('paste the posting');
});

it.each([
  ['authwall', 'page-refused'],
  ['members', 'page-refused'],
  ['shell', 'page-without-posting'],
  ['closed', 'page-gone'],
  ['loop', 'page-redirects'],
  ['away', 'not-a-link'],
  ['huge', 'page-too-large'],
])('asks for the text in place of the %s page', async (name, code) => {
  await expect(get(name)).rejects.toMatchObject({ code, message: expect.stringContaining('copy its text') });
});

it('gives up on a page that never ends', async () => {
  vi.useFakeTimers({ toFake: ['setTimeout'] });
  onTestFinished(() => void vi.useRealTimers());
  const refused = expect(get('stalled')).rejects.toMatchObject({ code: 'page-too-slow' });
  vi.advanceTimersByTime(1000 * FETCH_LIMITS.seconds);
  await refused;
});

it('asks for no address that holds a password', async () => {
  const asked = sites.requests.length;
  await expect(fetchPage(sites.url.replace('//', '//me:secret@'))).rejects.toMatchObject({
    code: 'not-a-link',
  });
  expect(sites.requests).toHaveLength(asked);
});

it.each([
  [' https://jobs.example/1?from=app\n', 'https://jobs.example/1?from=app'],
  ['Look at this job (https://jobs.example/1).', 'https://jobs.example/1'],
  ['https://jobs.example/Cook_(Nights)', 'https://jobs.example/Cook_(Nights)'],
  ['https://jobs.example/1 or https://jobs.example/2', undefined],
  [`${JOB.about} ${JOB.duties.join(' ')} Apply at https://jobs.example/1`, undefined],
  ['ftp://jobs.example/1', undefined],
])('finds the link in %j', (text, link) => {
  expect(linkIn(text)).toBe(link);
});
