import { existsSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { test as base, expect } from '@playwright/test';
import { launchPhoneBrowser } from '../../scripts/phoneBrowser';
import { serveBuild } from '../../scripts/serveBuild.mjs';

const IS_LOCAL = /^(data:|blob:|about:|http:\/\/127\.0\.0\.1:)/;

/** The exported app in a phone-sized Chromium, with storage of its own. */
export class Phone {
  context;
  page;
  /** Every URL asked for since the first launch. */
  requests = [];
  pageErrors = [];
  profile = mkdtempSync(join(tmpdir(), 'field-geochem-'));

  constructor(public url) {}

  async launch(options = {}) {
    this.context = await launchPhoneBrowser(this.profile, { reducedMotion: 'reduce', ...options });
    this.context.setDefaultTimeout(20_000);
    this.context.on('request', (request) => this.requests.push(request.url()));
    this.page = this.context.pages()[0];
    this.page.on('pageerror', (error) => this.pageErrors.push(error.message));
    await this.page.goto(this.url);
    await this.page.getByRole('heading').first().waitFor();
  }

  /** Quits the browser and opens the app again. `page` is a new object afterwards. */
  async restart(options = {}) {
    await this.context.close();
    await this.launch(options);
  }

  get sheet() {
    return this.page.getByRole('dialog').last();
  }

  /** A string is matched whole. Screens that lie behind the current one are not searched. */
  control(role, name) {
    return this.page.getByRole(role, { name, exact: true }).last();
  }

  button(name) {
    return this.control('button', name);
  }

  /** Text on the screen in front. */
  text(text) {
    const inFront = this.page.locator('xpath=//*[not(ancestor-or-self::*[@aria-hidden="true"])]');
    return this.page.getByText(text, { exact: true }).and(inFront).filter({ visible: true });
  }

  async tap(name) {
    await this.button(name).click();
  }

  async openTab(name) {
    await this.control('tab', name).click();
  }

  async fill(label, text) {
    await this.control('textbox', label).fill(text);
  }

  /** `file` is a path, or `{ name, content }`. */
  async pickFile(buttonName, file) {
    const chooser = this.page.waitForEvent('filechooser');
    await this.tap(buttonName);
    const upload =
      typeof file === 'string'
        ? file
        : { name: file.name, mimeType: 'text/csv', buffer: Buffer.from(file.content) };
    await (await chooser).setFiles(upload);
  }

  async createProject(name = 'Hill 60') {
    await this.tap(/^(Create your first project|New project)$/);
    await this.fill('Project name', name);
    await this.tap('Save');
    await this.control('tab', 'Datasets').waitFor();
    await this.sheet.waitFor({ state: 'detached' });
  }

  /** From the Project screen, with every default of the preview, to the open dataset. */
  async importFile(file) {
    await this.pickFile('Import CSV', file);
    await this.tap('Confirm');
    await this.control('tab', 'Table').waitFor({ timeout: 60_000 });
  }

  /** Saves a picture only when SCREENSHOTS names a folder. */
  async screenshot(name) {
    if (!process.env.SCREENSHOTS) return;
    await this.page.waitForTimeout(600);
    await this.page.screenshot({ path: join(process.env.SCREENSHOTS, `${name}.png`) });
  }
}

export const test = base.extend({
  appUrl: [
    // eslint-disable-next-line no-empty-pattern -- Playwright requires the destructuring.
    async ({}, use) => {
      const server = await serveBuild();
      await use(server.url);
      server.close();
    },
    { scope: 'worker' },
  ],
  phone: async ({ appUrl }, use, testInfo) => {
    const phone = new Phone(appUrl);
    await phone.launch();
    await use(phone);
    if (testInfo.status !== testInfo.expectedStatus) {
      await phone.page.screenshot({ path: testInfo.outputPath('failure.png') });
    }
    await phone.context.close();
    rmSync(phone.profile, { recursive: true, force: true });
    expect(phone.requests.filter((url) => !IS_LOCAL.test(url))).toEqual([]);
    expect(phone.pageErrors).toEqual([]);
  },
});

/** A reference file beside the checkout. The test is skipped where that folder is absent. */
export function sharedFile(name) {
  const path = resolve('../shared/analyser-files', name);
  test.skip(!existsSync(path), `${path} is not here`);
  return path;
}

export { expect };
