import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { execFileSync } from 'node:child_process';
import { copyFileSync, existsSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { Platform } from 'react-native';
import { redirectSystemPath } from '@/app/+native-intent';
import { JOB, serveJobSites } from '../../../e2e/harness/job-sites';
import { BULLETS, MISSING_SKILL, POSTING, PRIVATE, RESUME } from '../../../e2e/harness/texts';
import { phone } from './testing/phone';
import { startServer } from './testing/server';
import { launch, picksFile, press, sees, shares, type } from './testing/user';

let server: Awaited<ReturnType<typeof startServer>>;

beforeAll(async () => {
  server = await startServer();
  if (Platform.OS === 'ios') process.env.EXPO_PUBLIC_SERVER_URL = server.url;
  phone.onSale = server.purchase;
});
beforeEach(() => {
  rmSync(join(phone.folder, 'honest-resume.db'), { force: true });
  phone.keychain.clear();
  phone.purchases = [];
});
afterAll(() => {
  server.stop();
  rmSync(phone.folder, { recursive: true, force: true });
});

const textOfPdf = (path: string) =>
  execFileSync('pdftotext', [path, '-'], { encoding: 'utf8' }).replace(/\s+/g, ' ');

async function pasteResume() {
  await press(/^Paste/);
  await type('Resume text', RESUME);
  await press('Continue');
  await press('Save');
  await sees('Points Lost');
}

/** iOS sells a plan. Android does not, and tailors against the user's own server, which needs none. */
async function getPlan() {
  await press('Tailor');
  if (Platform.OS === 'ios') {
    await press('Subscribe for £4.99 a month');
    return sees(/^Uses 1 of your 160 remaining/);
  }
  await sees('Plans are not sold on this device yet');
  await press('Open Settings');
  await type('Server address', server.ownUrl);
  await press('Connect');
  await sees(`Tailoring goes to ${server.ownUrl}`);
  await press('Back');
  await press('Continue');
  return sees('Tailoring is free on your own server.');
}

it('imports, scores, adds a number, and still has it all after a restart', async () => {
  const app = await launch();
  await pasteResume();
  await press('Add Numbers');
  await type('The line, with your figure', 'Trained 37 new hires');
  await press('Save line');
  await press('Done');
  await sees('Trained 37 new hires');

  await app.unmountAsync();
  await launch();
  await press(new RegExp(PRIVATE.name));
  await sees('Trained 37 new hires');
  await press('View Original');
  await sees(RESUME);
});

it('makes a resume and a letter and notes from a shared link, for one charge, and no restart loses anything', async () => {
  const [why, own, note] = [
    'I have shopped with you for years.',
    'I know your store floor by floor.',
    'The week that the tills failed',
  ];
  const sites = await serveJobSites();
  let app = await launch();
  async function restartAt(part: RegExp) {
    await app.unmountAsync();
    app = await launch('/postings');
    await press(new RegExp(`^(?!Track|Delete).*${JOB.title}`));
    await press(part);
  }
  await pasteResume();
  await app.unmountAsync();

  phone.received = [{ shareType: 'text', value: `Look at this job: ${sites.url}/greenhouse` }];
  app = await launch(redirectSystemPath({ path: 'honestresume://expo-sharing' }));
  await press('Save for free');
  await sees('Not tailored yet');
  expect(phone.received).toEqual([]);
  expect(sites.requests).toHaveLength(1);
  sites.close();

  await app.unmountAsync();
  app = await launch('/postings');
  await sees(JOB.title);
  await press('Not tailored yet');
  await sees(`${sites.url}/greenhouse`);
  await getPlan();
  await press('Tailor');
  await press('Agree and tailor');
  await press('Accept All');
  await press(/^Cover letter/);
  await type('Why this employer?', why);

  await restartAt(/^Cover letter/);
  await press('Write the letter');
  await press('Edit paragraph 2');
  await type('Paragraph 2', own);

  await restartAt(/^Cover letter/);
  await press('Export letter');
  await screen.findByRole('img', { name: 'Page 1 of 1' });
  const { path } = await shares('Share PDF');
  expect(path).toMatch(/Marisol-Vandeveer-Cover-Letter-Quill-Caf.\.pdf$/);
  expect(textOfPdf(path)).toContain(`${why} ${own}`);

  await press('Back');
  await press('Back');
  await press(/^Interview notes/);
  await userEvent.press((await screen.findAllByRole('button', { name: 'Add a note' }))[0]);
  await type('Your note', note);
  await restartAt(/^Interview notes/);
  await screen.findByDisplayValue(note);

  await app.unmountAsync();
  await launch('/settings');
  await sees(Platform.OS === 'ios' ? /1 of 160 used/ : 'No plan is needed');
});

it('gets a plan, tailors, and shares and prints the PDF', async () => {
  await launch();
  await pasteResume();
  await press('Tailor to Posting');
  await type('Job description', POSTING);
  await sees('Free check');
  await getPlan();
  await press('Tailor');
  await press('Agree and tailor');
  await press('Accept All');
  await sees(MISSING_SKILL);
  await press('Export PDF');
  await screen.findByRole('img', { name: 'Page 1 of 1' });

  const file = await shares('Share PDF');
  expect(file).toEqual({
    path: expect.stringMatching(/Marisol-Vandeveer-Resume\.pdf$/),
    mimeType: 'application/pdf',
  });
  const text = textOfPdf(file.path);
  expect(text).toContain(BULLETS.withMoney);
  expect(text).not.toMatch(new RegExp(`${MISSING_SKILL}|esponsible for`));
  await press('Print');
  await waitFor(() => expect(phone.printed).toEqual([file.path]));
});

it.each(['PDF', 'Word'])(
  'reads back the %s file that it shared, and leaves no picked copy',
  async (format) => {
    await launch();
    await pasteResume();
    await press('Export');
    await press(format, 'radio');
    const file = await shares(`Share ${format}`);
    await press('Back');
    await press('Back');

    await press('Add a resume');
    await picksFile(/^PDF/, file.path);
    await sees('We read 2 roles and 6 bullets');
    expect(existsSync(phone.picked!)).toBe(false);
  },
);

it('backs up, deletes everything with the shared copies, and restores', async () => {
  await launch();
  await pasteResume();
  await press('Back');
  await press('Settings');
  const shared = await shares('Save a backup');
  const kept = join(phone.folder, 'kept.honestresume');
  copyFileSync(shared.path, kept);
  await press('Delete All Data');
  await press('Delete everything');
  await sees('Start blank');
  expect(existsSync(shared.path)).toBe(false);

  await press('Settings');
  await picksFile('Restore a backup', kept);
  await sees('Restored 1 resume.');
});
