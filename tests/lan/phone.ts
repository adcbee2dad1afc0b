import { execFileSync } from 'node:child_process';
import { mkdirSync } from 'node:fs';
import { join } from 'node:path';

import { chromium, devices, type BrowserContext, type Page } from '@playwright/test';
import type { Sandbox } from '@tallybook/server/testing';

import { launchOptions } from '../../tools/chromium';

/** A Chromium with a home folder of its own, so that it trusts what it is given and keeps its data. */
export class Phone {
  private browser?: BrowserContext;
  private readonly home: string;
  private readonly trustStore: string;

  /** `names` are rules that Chromium applies before it looks a name up. */
  constructor(
    sandbox: Sandbox,
    private readonly names = '',
  ) {
    this.home = sandbox.folder;
    mkdirSync(join(this.home, '.pki/nssdb'), { recursive: true });
    this.trustStore = `sql:${this.home}/.pki/nssdb`;
    execFileSync('certutil', ['-d', this.trustStore, '-N', '--empty-password']);
    sandbox.onClose(async () => this.browser?.close());
  }

  /** Closes the browser, starts it again and goes to `url`. */
  async open(url: string) {
    await this.browser?.close();
    const { executablePath, args = [] } = launchOptions();
    this.browser = await chromium.launchPersistentContext(join(this.home, 'profile'), {
      executablePath,
      args: [...args, `--host-resolver-rules=${this.names}`],
      env: { HOME: this.home, PATH: process.env.PATH ?? '' },
      userAgent: devices['Pixel 7'].userAgent,
    });
    const page = await this.browser.newPage();
    await page.goto(url);
    return page;
  }

  /** Takes the certificate from the setup page and trusts it, as a user does in Settings. */
  async trustFrom(page: Page) {
    const downloading = page.waitForEvent('download');
    await page.getByRole('link', { name: 'Download the certificate' }).click();
    const download = await downloading;
    const certificate = ['-n', download.suggestedFilename(), '-i', await download.path()];
    execFileSync('certutil', ['-d', this.trustStore, '-A', '-t', 'C,,', ...certificate]);
  }
}
