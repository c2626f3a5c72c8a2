// Three walks that between them open every screen and sheet, and stop at each to have it inspected.
import { expect } from '@playwright/test';
import { PRINTED_LINES } from '../../packages/core/src/recognition/testing/printed-page';
import { pdfOf, photoOf } from '../../packages/documents/src/recognize/testing/pictures';
import type { CannedModel } from './server';
import { BULLETS, MISSING_SKILL, POSTING, RESUME } from './texts';
import type { Name, User } from './user';

interface Walk {
  user: User;
  model: InstanceType<typeof CannedModel>;
  inspect: (stop: string) => Promise<void>;
}

function stepsOf({ user, inspect }: Walk) {
  const dialog = user.page.getByRole('dialog');
  /** Waits for a text that only this stop shows. */
  async function stop(name: string, text: Name) {
    await user.sees(text);
    await inspect(name);
  }
  async function sheet(name: string, button: Name) {
    await user.tap(user.button(button).first());
    await expect(dialog).toBeVisible();
    await inspect(name);
    await user.tap(dialog.getByRole('button', { name: 'Close' }));
  }
  return { stop, sheet };
}

async function resume(walk: Walk) {
  const { user } = walk;
  const { stop, sheet } = stepsOf(walk);
  await stop('empty Home', 'Start blank');
  await user.press(/^Paste/);
  await user.type('Resume text', 'Too short');
  await user.press('Continue');
  await stop('Paste', /at least 200|200 characters/);
  await user.type('Resume text', RESUME);
  await user.press('Continue');
  await user.tap(user.button('Options for bullet 1').first());
  await stop('Review Parse', 'Move to…');
  await sheet('Move a line', 'Move to…');
  await user.press('Save');
  await stop('Resume Detail', 'Points Lost');
  await sheet('How the score is worked out', 'How this is worked out');
  await sheet('Target title', /^Target title/);
  await sheet('Resume menu', 'Rename, duplicate or delete');
  await user.press(new RegExp(`^${BULLETS.plain}`));
  await stop('an open line', 'Edit this line');
  await user.press('Add Numbers');
  await stop('Add Numbers', 'Your figure');
  await user.press('Back');
  await user.press('View Original');
  await stop('View Original', 'This is what you imported');
  await user.choose('What a parser sees');
  await walk.inspect('What a parser sees');
  await user.press('Back');
  await user.press('Check a rewrite');
  await user.type('The rewritten resume', RESUME.replace('in Excel', 'in Excel and Tableau'));
  await user.press('Check');
  await expect(user.page.getByRole('region', { name: 'Findings' })).toBeVisible();
  await walk.inspect('Check a rewrite');
  await user.press('Back');
  await user.press('Export');
  await expect(user.page.getByRole('img', { name: /page 1/i })).toBeVisible();
  await walk.inspect('Export');
  await sheet('Copy for a form', 'Copy for a form');
  await user.page.goto('/');
  await stop('Home', 'Your resumes');
}

async function application(walk: Walk) {
  const { user, model } = walk;
  const { stop, sheet } = stepsOf(walk);
  await user.pastesResume(RESUME.replace('Scheduling', 'Scheduling, Hard worker, Team player'));
  await user.press('Tailor to Posting');
  await stop('Tailor to Posting', 'First, a free check');
  await user.type('Job description', POSTING);
  await stop('the free check', 'Required terms');
  await sheet('a term', MISSING_SKILL);
  await sheet('Add a term', 'Add a term');
  await user.press('Tailor');
  await stop('Paywall', /^Subscribe for/);
  await user.press(/^Subscribe for/);
  await user.sees(/^Uses 1 of your/);
  await sheet('What will be sent', 'Tailor');
  await user.page.context().setOffline(true);
  await stop('no connection', 'Needs a connection');
  await user.page.context().setOffline(false);
  model.script({ error: true });
  await user.sendsRequest();
  await stop('a failed request', 'Try again');
  model.script({ changes: [{ match: 'outdoor', after: 'Developed sales in the outdoor department' }] });
  await user.press('Try again');
  await stop('Tailored Review', 'Accept All');
  await user.tap(user.paper().getByRole('button', { name: BULLETS.withMoney }));
  await stop('a line of the tailored resume', /^Hide$/);
  await sheet('The posting', 'Read the posting');
  await sheet('I do have this', /^I do have this/);
  await sheet('Undecided changes', 'Save');
  const stillTrue = user.page.getByRole('region', { name: 'Is this still true?' });
  await user.tap(stillTrue.getByRole('button', { name: 'No', exact: true }));
  await stop('a no to a rewording', 'Used instead');
  await user.acceptsAllAndSaves();
  await stop('a saved application', 'Where it stands');
  await user.press(/^Cover letter/);
  await stop('the questions for a letter', 'Write the letter');
  model.script({ rewrite: (line) => `${line} I kept at it.` });
  await user.press('Write the letter');
  await user.press('Sources of paragraph 2');
  await stop('a letter', 'Export letter');
  await user.page.goto('/postings');
  await stop('Postings', 'Retail Sales Manager');
  await sheet('Delete an application', /^Delete /);
  await user.page.goto('/settings');
  await stop('Settings', '1 of 160 used');
}

async function rest(walk: Walk) {
  const { user } = walk;
  const { stop, sheet } = stepsOf(walk);
  const photo = photoOf(PRINTED_LINES);
  for (const [path, name, text] of [
    ['/postings', 'empty Postings', 'No applications yet'],
    ['/privacy', 'Privacy', /^Privacy$/],
    ['/terms', 'Terms', 'Paying and canceling'],
    ['/licenses', 'Licenses', 'Tap one to read its license'],
    ['/nowhere', 'an unknown address', 'Page not found'],
    ['/resume/gone', 'a resume that is gone', 'This did not open'],
    ['/settings', 'Settings without a plan', 'No active plan'],
  ]) {
    await user.page.goto(path);
    await stop(name, text);
  }
  await sheet('Delete All Data', 'Delete All Data');
  await user.press('Licenses');
  await sheet('a license', /^@babel\/runtime/);
  await user.page.goto('/import');
  await stop('Add a resume', 'Start blank');
  await user.picksFile(/^PDF/, { name: 'scan.pdf', buffer: await pdfOf([{ picture: photo }]) });
  await stop('a scanned PDF', 'Recognize text');
  await user.press('Not now');
  await user.press(/^Photo/);
  await stop('Photo', 'Choose from library');
  await user.picksFile('Choose from library', { name: 'page.jpg', buffer: photo });
  await stop('a chosen photo', 'Read 1 page');
  await user.press('Read 1 page');
  await expect(user.heading('Check your resume')).toBeVisible({ timeout: 180_000 });
  await stop('Review Parse of a photo', 'Check every figure and date');
}

export const TOURS = {
  'a resume': resume,
  'an application': application,
  'photos, settings and errors': rest,
};
