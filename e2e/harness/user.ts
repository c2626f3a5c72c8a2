import { expect, type Locator, type Page } from '@playwright/test';
import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { POSTING, RESUME } from './texts';

export type Name = string | RegExp;

/** Does what a person can: reads what is shown, presses, and types. Screens below the top one are out of sight. */
export class User {
  constructor(readonly page: Page) {}

  button = (name: Name): Locator => this.page.getByRole('button', { name, exact: true });
  heading = (name: Name): Locator => this.page.getByRole('heading', { name, exact: true });
  field = (name: Name): Locator => this.page.getByRole('textbox', { name, exact: true });
  text = (text: Name): Locator => this.page.getByText(text).filter({ visible: true });
  /** The resume, as a screen shows it. */
  paper = (): Locator => this.page.getByRole('region', { name: 'Resume', exact: true });
  screen = (): Locator => this.page.getByRole('main');

  tap = (control: Locator) => control.click();
  press = (name: Name) => this.tap(this.button(name));
  type = (name: Name, text: string) => this.field(name).fill(text);
  choose = (name: Name) => this.tap(this.page.getByRole('radio', { name, exact: true }));
  sees = (text: Name) => expect(this.text(text).first()).toBeVisible();

  /**
   * Two taps on one spot, 200 ms apart by the finger's clock. The second is handled late, as on a busy device, so it
   * meets whatever the first one put there.
   */
  doubleTaps = async (control: Locator) => {
    await control.click({ trial: true });
    const box = (await control.boundingBox())!;
    const spot = {
      x: box.x + box.width / 2,
      y: box.y + box.height / 2,
      button: 'left',
      clickCount: 1,
    } as const;
    const browser = await this.page.context().newCDPSession(this.page);
    const start = Date.now() / 1000;
    for (const timestamp of [start, start + 0.2]) {
      await this.page.waitForFunction(() => !document.getElementById('tap-cover'));
      for (const type of ['mousePressed', 'mouseReleased'] as const)
        await browser.send('Input.dispatchMouseEvent', { type, timestamp, ...spot });
    }
    await browser.detach();
  };

  /** Two presses with nothing drawn between them, as a busy phone gets a double tap. */
  pressesTwice = (name: Name) =>
    this.button(name).evaluate((button: HTMLElement) => [button.click(), button.click()]);

  async picksFile(button: Name, file: { name: string; buffer: Buffer }) {
    const chooser = this.page.waitForEvent('filechooser');
    await this.press(button);
    await (await chooser).setFiles({ ...file, mimeType: 'application/octet-stream' });
  }

  async downloads(button: Name) {
    const started = this.page.waitForEvent('download');
    await this.press(button);
    const download = await started;
    return { name: download.suggestedFilename(), buffer: readFileSync(await download.path()) };
  }

  /** From the Export screen. The text is as a program other than ours reads it, with lines unwrapped. */
  async downloadsPdfText(): Promise<string> {
    const { buffer } = await this.downloads('Download PDF');
    return execFileSync('pdftotext', ['-', '-'], { input: buffer, encoding: 'utf8' }).replace(/\s+/g, ' ');
  }

  /** From an empty Home to Resume Detail. */
  async pastesResume(text = RESUME) {
    await this.press(/^Paste/);
    await this.type('Resume text', text);
    await this.press('Continue');
    await this.savesImport();
  }

  /** From Review Parse to Resume Detail. */
  async savesImport() {
    await expect(this.heading('Check your resume')).toBeVisible();
    await this.press('Save');
    await expect(this.button('Tailor to Posting')).toBeVisible();
    // The score follows by a moment.
    await expect(this.button('How this is worked out')).toBeVisible();
  }

  /** From Resume Detail to the free check. */
  async pastesPosting(text = POSTING) {
    await this.press('Tailor to Posting');
    await this.type('Job description', text);
    await expect(this.heading('Free check')).toBeVisible();
  }

  /** From the free check, without a plan, and back to it with one. */
  async subscribes() {
    await this.press('Tailor');
    await this.press(/^Subscribe for/);
    await this.sees(/^Uses 1 of your \d+ remaining/);
    await this.isBackAt(/\/tailor$/);
  }

  /** Going back shows the screen before the browser changes its address, and a reload would undo it. */
  async isBackAt(path: RegExp) {
    await expect(this.page).toHaveURL(({ pathname }) => path.test(pathname));
  }

  /** The first request, which asks for consent. */
  async sendsRequest() {
    await this.press('Tailor');
    await this.press('Agree and tailor');
  }

  /** From Resume Detail, without a plan, to Tailored Review. */
  async tailors(posting = POSTING) {
    await this.pastesPosting(posting);
    await this.subscribes();
    await this.sendsRequest();
    await expect(this.heading('Tailored Review')).toBeVisible();
  }

  /** From Tailored Review to the saved, read-only application. */
  async acceptsAllAndSaves() {
    await this.press('Accept All');
    await this.press('Save');
    await this.sees('Read-only');
  }

  async score(label = 'Score'): Promise<number> {
    const ring = this.page.getByRole('img', { name: new RegExp(`^${label}: `) });
    return Number(/(\d+) out of 100/.exec((await ring.getAttribute('aria-label'))!)![1]);
  }
}
