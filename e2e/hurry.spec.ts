// Someone faster than their phone: each press comes before the last one has been drawn.
import type { Page } from '@playwright/test';
import { PRINTED_LINES } from '../packages/core/src/recognition/testing/printed-page';
import { photoOf } from '../packages/documents/src/recognize/testing/pictures';
import { expect, MISSING_SKILL, POSTING, test } from './harness';
import { TOURS } from './harness/tour';
import type { User } from './harness/user';

const OTHER_POSTING = POSTING.replace('Retail Sales Manager', 'Warehouse Supervisor').replace('Excel', 'SAP');

function tailorRequests(page: Page): { posting: string }[] {
  const bodies: { posting: string }[] = [];
  page.on('request', (request) => {
    if (new URL(request.url()).pathname === '/tailor') bodies.push(request.postDataJSON());
  });
  return bodies;
}

/** Pastes over the posting, and presses as soon as the field shows it. */
async function pastesAndPresses(user: User, posting: string, button: string) {
  await user.field('Job description').selectText();
  await user.button(button).evaluate((pressed: HTMLElement, text) => {
    document.execCommand('insertText', false, text);
    pressed.click();
  }, posting);
}

test.describe('after a failed request', () => {
  test.beforeEach(async ({ user, model }) => {
    model.script({ error: true });
    await user.pastesResume();
    await user.pastesPosting();
    await user.subscribes();
    await user.sendsRequest();
    await expect(user.button('Try again')).toBeEnabled();
    model.script({});
  });

  test('the posting that is sent is the one in the field, though its check has not caught up', async ({
    user,
    page,
  }) => {
    const sent = tailorRequests(page);
    await pastesAndPresses(user, OTHER_POSTING, 'Try again');
    await expect(user.heading('Tailored Review')).toBeVisible();
    expect(sent.map(({ posting }) => posting.split('\n')[0])).toEqual(['Warehouse Supervisor']);
  });

  test('a double tap sends one request, so a second failure is not retried by itself', async ({
    user,
    page,
    model,
  }) => {
    model.script({ error: true });
    const sent = tailorRequests(page);
    await Promise.all([page.waitForResponse('**/tailor'), user.pressesTwice('Try again')]);
    await expect(user.button('Try again')).toBeEnabled();
    expect(sent).toHaveLength(1);
  });
});

for (const name of ['a resume', 'an application'] as const) {
  test(`a double tap on each button is one action: ${name}`, async ({ user, page, model }) => {
    test.slow();
    user.tap = user.doubleTaps;
    const sent = tailorRequests(page);
    const sentBy: string[] = [];
    const inspect = async (stop: string) => void sentBy.push(...sent.splice(0).map(() => stop));
    await TOURS[name]({ user, model, inspect });
    expect(sentBy).toEqual(
      name === 'an application' ? ['a failed request', 'Tailored Review', 'a letter'] : [],
    );
  });
}

test('a double tap downloads one file, and puts no cursor in a field beneath it', async ({ user, page }) => {
  await user.pastesResume();
  await user.press('Edit resume');
  await user.button('Add bullet').first().dblclick();
  await page.keyboard.type('Typed once');
  await user.press('Back');
  await expect(user.paper().getByRole('listitem').filter({ hasText: 'Typed once' })).toHaveCount(1);

  const names: string[] = [];
  page.on('download', (download) => names.push(download.suggestedFilename().split('.').pop()!));
  await user.press('Export');
  await user.choose('Text');
  await user.doubleTaps(user.button('Download Text'));
  await user.choose('JSON');
  await user.downloads('Download JSON');
  expect(names).toEqual(['txt', 'json']);
});

test('a double tap that dismisses a term does not press Tailor, which is beneath it', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  await user.pastesPosting();
  await user.button(MISSING_SKILL).first().click();
  await user.doubleTaps(user.button(/^Dismiss/));
  await user.press('Add a term');
  await expect(page).toHaveURL(/\/tailor$/);
});

test('a purchase that ends after the user has left the Paywall moves them nowhere', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  await user.pastesPosting();
  await user.press('Tailor');
  const held = new Promise<() => Promise<void>>((resolve) =>
    page.route('**/fake-store/purchase', (route) => resolve(() => route.continue())),
  );
  await user.press(/^Subscribe for/);
  const answer = await held;
  await user.press('Back');
  await answer();
  await user.sees(/^Uses 1 of your/);
  await user.press('What will be sent');
  await user.sees('Everything that leaves');
});

test('a double tap on Read makes one resume', async ({ user, page }) => {
  test.slow();
  await user.press(/^Photo/);
  await user.picksFile('Choose from library', { name: 'page.jpg', buffer: photoOf(PRINTED_LINES) });
  let workers = 0;
  page.on('worker', (worker) => (workers += Number(worker.url().includes('recognition'))));
  await expect(user.button('Read 1 page')).toBeEnabled();
  await user.pressesTwice('Read 1 page');
  await expect(user.heading('Check your resume')).toBeVisible({ timeout: 180_000 });
  // One recognition has a worker for each third of the page.
  expect(workers).toBe(3);
});
