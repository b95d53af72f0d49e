import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';

import { expect, test, type Locator, type Page } from '@playwright/test';

import { inspect } from './inspection';
import { saveBrowserPdf } from './paper';

type Name = string | RegExp;

export interface Pdf {
  file: string;
  /** Laid out as on the page. */
  text: string;
  pages: number;
  isA4: boolean;
}

/** The app as a builder drives it: by the words on the screen. */
export class App {
  taps = 0;

  constructor(
    readonly page: Page,
    readonly address: string,
  ) {}

  /** Starts or restarts the app, at noon on that day. */
  async open(today = '2027-01-06') {
    await this.page.clock.setSystemTime(`${today}T12:00:00Z`);
    await this.page.goto(this.address);
  }

  /** The top sheet or dialog if there is one, or else the screen. */
  private onTop(locator: Locator) {
    return locator.filter({ visible: true }).and(this.page.locator(':not([inert] *, [aria-hidden=true] *)'));
  }

  control(name: Name) {
    const roles = ['button', 'tab', 'radio', 'switch', 'checkbox'] as const;
    return roles.map((role) => this.page.getByRole(role, { name, exact: true })).reduce((a, b) => a.or(b));
  }

  input(label: Name) {
    return this.onTop(this.page.getByLabel(label, { exact: true }));
  }

  async tap(name: Name) {
    await this.control(name).click();
    this.taps += 1;
    // A tap's task starts after the next frame.
    await this.page.evaluate(
      () => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))),
    );
  }

  /** A day is typed as YYYY-MM-DD. */
  async type(label: Name, text: string) {
    await this.input(label).focus();
    await this.input(label).fill(text);
    await this.input(label).blur();
  }

  private showing(words: Name) {
    return this.onTop(
      this.page.getByText(words, { exact: true }).or(this.page.getByLabel(words, { exact: true })),
    );
  }

  /** Waits for text, or for a control or figure with that name. */
  async see(words: Name) {
    await expect(this.showing(words).first()).toBeVisible();
  }

  async seeNo(words: Name) {
    await expect(this.showing(words)).toHaveCount(0);
  }

  /** Runs `steps`, which open the file chooser, and answers it. */
  async chooseFiles(files: string | string[], steps: () => Promise<void>) {
    const [chooser] = await Promise.all([this.page.waitForEvent('filechooser'), steps()]);
    await chooser.setFiles(files);
  }

  /** Runs `steps`, which share a file, and keeps that file. */
  async sharedFile(steps: () => Promise<void>) {
    const [download] = await Promise.all([this.page.waitForEvent('download'), steps()]);
    const name = download.suggestedFilename();
    const file = test.info().outputPath(name);
    await download.saveAs(file);
    return { name, file, bytes: readFileSync(file) };
  }

  /** Prints the page that is being previewed or shared, as "Save as PDF" would, and closes it. */
  async printedPdf(name: string): Promise<Pdf> {
    const html = await this.page.getByTitle('Document', { exact: true }).getAttribute('srcdoc');
    await this.tap('Close');
    const file = test.info().outputPath(`${name}.pdf`);
    await saveBrowserPdf(this.page, html ?? '', file);
    const info = execFileSync('pdfinfo', [file], { encoding: 'utf8' });
    const text = execFileSync('pdftotext', ['-layout', file, '-'], { encoding: 'utf8', maxBuffer: 1 << 28 });
    return { file, text, pages: Number(/Pages:\s+(\d+)/.exec(info)?.[1]), isA4: info.includes('(A4)') };
  }

  /**
   * Checks what is showing, in light and dark, for serious faults of access, and at 320 wide, with usual and
   * with doubled text, for anything cut off at the side or an amount on two lines. With SHOTS set to a folder, it keeps a picture of each.
   */
  inspect(name: string) {
    return inspect(this.page, name);
  }
}
