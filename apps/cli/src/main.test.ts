import { execFileSync, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import {
  existsSync,
  linkSync,
  mkdirSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { createServer } from 'node:http';
import { join, resolve } from 'node:path';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { bundleCommand } from '../../../scripts/command-bundle';
import { JOB, serveJobSites } from '../../../e2e/harness/job-sites';
import { commandIn } from './testing/command';
import { POSTING, RESUME } from './testing/samples';

// Below node_modules, the bundle finds the few packages that it leaves out.
mkdirSync('node_modules/.cache', { recursive: true });
const folder = mkdtempSync(resolve('node_modules/.cache/command-'));
const inFolder = (name: string) => join(folder, name);
const { run, serve } = commandIn(folder, inFolder('dist/honest-resume.js'));
const TAILOR = 'tailor resume.txt --posting posting.txt';

beforeAll(async () => {
  writeFileSync(inFolder('package.json'), '{ "type": "module" }');
  writeFileSync(inFolder('resume.txt'), RESUME);
  writeFileSync(inFolder('posting.txt'), POSTING);
  writeFileSync(inFolder('emoji.txt'), RESUME.replace('Epic', 'Epic 🚀'));
  writeFileSync(inFolder('broken.pdf'), '%PDF-1.7\n');
  writeFileSync(inFolder('posting.html'), `<!doctype html><p>${POSTING.replaceAll('\n', '<br>')}`);
  mkdirSync(inFolder('folder.pdf'));
  linkSync(inFolder('resume.txt'), inFolder('same-file.txt'));
  await bundleCommand(inFolder('dist'));
}, 60_000);
afterAll(() => rmSync(folder, { recursive: true }));

test('rank takes links and files, names each, and goes on past one that cannot be had', async () => {
  const sites = await serveJobSites();
  const [link, closed] = [`${sites.url}/greenhouse`, `${sites.url}/closed`];
  const args = `rank resume.txt ${link} ${closed} posting.html posting.txt`;
  const [shown, json] = await Promise.all([run(args), run(`${args} --json`)]).finally(sites.close);
  expect(shown).toMatchObject({ code: 2, stderr: expect.stringContaining(`${closed}: This page is gone`) });
  expect(shown.stdout).toMatch(/^Your line of work\n +1\. posting\.html\n +Medical Assistant/);
  expect(shown.stdout).toMatch(/Salesforce +Asked for by \d postings/);
  const [saved, plain, fetched] = JSON.parse(json.stdout).postings;
  expect(saved).toEqual({ ...plain, file: 'posting.html' });
  expect(fetched).toMatchObject({ file: link, title: JOB.title, standing: 'otherWork' });
});

describe('score', () => {
  test('shows the parts, the terms and the lines that lost points, without color in a pipe', async () => {
    const { code, stdout } = await run('score resume.txt --posting posting.txt');
    expect(code).toBe(0);
    expect(stdout).toMatch(
      /^Do I qualify\?[^]*\nScore: \d+ of 100 against the posting for Medical Assistant/,
    );
    expect(stdout).toMatch(/Missing: .*Salesforce/);
    expect(stdout).toContain('“Kept the customer list up to date”');
    expect(stdout).not.toContain('\u001B');
  });

  test('--json adds up, and either input may be standard input', async () => {
    const score = JSON.parse((await run('score - --posting posting.txt --json', RESUME)).stdout);
    const { total, keyword, parseRisk, quantification, titleAlign, recency, deductions } = score;
    expect(keyword + parseRisk + quantification + titleAlign + recency).toBe(total);
    expect(deductions.reduce((left, { points }) => left - points, 100)).toBe(total);
    expect(Object.keys(deductions[0])).toEqual(['component', 'points', 'line', 'message']);
    expect(JSON.parse((await run('score resume.txt --posting - --json', POSTING)).stdout)).toEqual(score);
  });

  test('says first whether the person qualifies, with the quote and the evidence', async () => {
    const posting = `${POSTING}\n\nRequirements:\n- 20 years of nursing experience\n- Must be able to work weekends`;
    const { stdout } = await run('score resume.txt --posting -', posting);
    expect(stdout).toMatch(
      /Not met +20 years of nursing experience\n +“20 years of nursing experience”\n +All the jobs/,
    );
    const { requirements } = JSON.parse((await run('score resume.txt --posting - --json', posting)).stdout);
    expect(requirements).toContainEqual(
      expect.objectContaining({ kind: 'other', verdict: 'ask', quote: 'Must be able to work weekends' }),
    );
  });

  test("--title stands in for the resume's own", async () => {
    expect(JSON.parse((await run('score resume.txt --json')).stdout).titleAlign).toBe(15);
    expect(JSON.parse((await run('score resume.txt --title Welder --json')).stdout).titleAlign).toBe(0);
  });
});

describe('tailor', () => {
  test('shows the changes and saves nothing without --out', async () => {
    const { code, stdout, stderr } = await run(TAILOR);
    expect(code).toBe(0);
    expect(stdout).toMatch(/\[keyword\][^]*\+ .*electronic medical records/i);
    expect(stdout).toMatch(/don't claim it\n[^]*Salesforce/);
    expect(stderr).toContain('Nothing was saved');
  });

  test('--accept-all writes the changes and no missing skill', async () => {
    const { stdout, stderr } = await run(`${TAILOR} --accept-all --out -`);
    const [, before, after] = /Score: (\d+) → (\d+)/.exec(stderr);
    expect(Number(after)).toBeGreaterThan(Number(before));
    expect(stdout).toMatch(/^Odalys Brennan\n[^]*electronic medical records/i);
    expect(stdout).not.toMatch(/Salesforce|\[[A-Z_]+\]/);
  });

  test('--yes lists a skill that the user vouches for, and only one that the posting names', async () => {
    expect((await run(`${TAILOR} --accept-all --yes salesforce --out -`)).stdout).toMatch(
      /SKILLS\n.*Salesforce/,
    );
    expect(await run(`${TAILOR} --yes juggling`)).toMatchObject({
      code: 2,
      stderr: expect.stringContaining('key terms'),
    });
  });

  test('a model that fails gives exit code 3 and no file', async () => {
    const model = createServer((_request, response) => response.writeHead(500).end()).listen(0, '127.0.0.1');
    await once(model, 'listening');
    const { code, stderr } = await run(
      `${TAILOR} --accept-all --out failed.txt --model http://127.0.0.1:${model.address().port}`,
    );
    model.close();
    expect({ code, saved: existsSync(inFolder('failed.txt')) }).toEqual({ code: 3, saved: false });
    expect(stderr).toContain('--model none');
  });
});

describe('letter', () => {
  const LETTER = 'letter resume.txt --posting posting.txt';

  test('is text on standard output, with the user’s reason and nothing that the resume lacks', async () => {
    const { code, stdout } = await run(`${LETTER} --why Nearby --company Alderbrook`);
    expect(code).toBe(0);
    expect(stdout).toMatch(
      /^Odalys Brennan\n[^]*Dear [^]*Alderbrook[^]*Nearby\.[^]*Wren Hollow Clinic[^]*Odalys Brennan\n$/,
    );
    expect(stdout).not.toContain('Salesforce');
  });

  test('is saved as a page, and never as JSON', async () => {
    expect(await run(`${LETTER} --out letter.pdf`)).toMatchObject({ code: 0, stdout: '' });
    expect(execFileSync('pdftotext', [inFolder('letter.pdf'), '-'], { encoding: 'utf8' })).toContain('Dear ');
    expect(await run(`${LETTER} --out letter.json`)).toMatchObject({
      code: 2,
      stderr: expect.stringContaining('.txt, or'),
    });
  });
});

test('export writes the format that the name ends in', async () => {
  expect((await run('export resume.txt --out clean.PDF --design modern')).code).toBe(0);
  expect(execFileSync('pdftotext', [inFolder('clean.PDF'), '-'], { encoding: 'utf8' })).toContain(
    'Odalys Brennan',
  );
  expect((await run('export clean.PDF --out clean.docx')).code).toBe(0);
  const { stdout } = await run('export clean.docx --out - --format json');
  expect(JSON.parse(stdout).work.map(({ name }) => name)).toEqual(['Wren Hollow Clinic', 'Tamarack Dental']);
});

test('export names slips on standard error, and still writes the file', async () => {
  const text = readFileSync(inFolder('resume.txt'), 'utf8');
  writeFileSync(inFolder('slips.txt'), `${text}\nAWARDS\nRecieved the clinic’s service award\n`);
  const { code, stdout, stderr } = await run('export slips.txt --out - --format txt');
  expect(code).toBe(0);
  expect(stderr).toContain('“Recieved” may be a misspelling of “Received”');
  expect(stdout).not.toContain('misspelling');
});

describe('check', () => {
  test('exits with 1 and quotes what was made up', async () => {
    const rewritten = RESUME.replace('up to date', 'up to date, lifting renewals 35%');
    const { code, stdout } = await run('check resume.txt -', rewritten);
    expect(code).toBe(1);
    expect(stdout).toMatch(/Original: Kept the customer list up to date\n[^]*35%/);
  });

  test('exits with 0 for a single bullet that is only reworded', async () => {
    const { code, stdout } = await run('check resume.txt -', 'Curated the customer list');
    expect({ code, stdout }).toEqual({ code: 0, stdout: expect.stringMatching(/Reworded[^]*“Curated”/) });
  });

  test('takes a text file that is longer than a paste may be', async () => {
    const long = RESUME + `${' '.repeat(400)}\n`.repeat(100) + 'References available';
    expect(await run('check resume.txt -', long)).toMatchObject({ stderr: '' });
  });

  test('exits with 0 for an honest rewrite', async () => {
    const { code, stdout } = await run('check resume.txt -', RESUME.replace('60 calls', 'sixty calls'));
    expect({ code, stdout }).toEqual({ code: 0, stdout: expect.stringContaining('Nothing was made up') });
  });
});

test('serve prints its address, answers, and stops cleanly', async () => {
  expect(await serve(async (url) => expect((await fetch(`${url}/health`)).status).toBe(200))).toBe(0);
});

test.each(['score', 'tailor', 'letter', 'export', 'check', 'serve'])(
  '%s --help has examples',
  async (command) => {
    const { code, stdout } = await run(`${command} --help`);
    expect({ code, stdout }).toEqual({
      code: 0,
      stdout: expect.stringContaining(`  honest-resume ${command} `),
    });
  },
);

test.each([
  ['score absent.pdf', 'Could not read absent.pdf: no such file'],
  ['score dist', 'it is a folder'],
  ['score broken.pdf', 'broken.pdf: This file is damaged'],
  ['score - --posting -', 'Only one input'],
  [
    'score resume.txt --posting -',
    'Standard input: This file has no text in it. Choose another file, or paste the posting.',
  ],
  ['rank resume.txt broken.pdf', 'broken.pdf: This file is damaged'],
  ['score resume.txt --\u001B[2J', "unknown option '--\uFFFD[2J'"],
  ['export resume.txt --out resume.rtf', '.pdf, .docx, .txt, .json'],
  ['export resume.txt --out absent/resume.pdf', 'Could not write'],
  ['export resume.txt --out same-file.txt', 'is an input'],
  ['export emoji.txt --out emoji.pdf', '🚀 (U+1F680)'],
  [`${TAILOR} --accept-all --out ./posting.txt`, 'is an input'],
  [`${TAILOR} --accept-all --out folder.pdf`, 'it is a folder'],
  ['tailor emoji.txt --posting posting.txt --accept-all --out emoji.pdf', '🚀 (U+1F680)'],
  [`${TAILOR} --out tailored.pdf`, 'Add --accept-all'],
  [`${TAILOR} --model absent.gguf`, 'no model file'],
  ['serve --port http', '0 to 65535'],
])('%j exits with 2 and says %j', async (args, message) => {
  expect(await run(args)).toEqual({ code: 2, stdout: '', stderr: expect.stringContaining(message) });
  expect(readFileSync(inFolder('resume.txt'), 'utf8')).toBe(RESUME);
});

describe.runIf(process.platform === 'linux')('with no room to write', () => {
  const inShell = (script: string) =>
    spawnSync('sh', ['-c', script, process.execPath, 'dist/honest-resume.js'], {
      cwd: folder,
      encoding: 'utf8',
    });

  test('the file that --out names is left as it was', () => {
    mkdirSync(inFolder('kept'));
    writeFileSync(inFolder('kept/resume.pdf'), 'the last one');
    const { stderr } = inShell('ulimit -f 2; "$0" "$1" export resume.txt --out kept/resume.pdf');
    expect(stderr).toMatch(/^Could not write/);
    expect(readFileSync(inFolder('kept/resume.pdf'), 'utf8')).toBe('the last one');
    expect(readdirSync(inFolder('kept'))).toEqual(['resume.pdf']);
  });

  test.each(['score resume.txt', 'export resume.txt --out -'])('%s says so in one line', (args) => {
    expect(inShell(`"$0" "$1" ${args} > /dev/full`)).toMatchObject({
      status: 3,
      stderr: 'Could not write to standard output: no space left on device.\n',
    });
  });
});
