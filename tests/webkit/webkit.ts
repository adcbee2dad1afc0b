import { spawn } from 'node:child_process';
import { once } from 'node:events';

import { Builder, type WebDriver } from 'selenium-webdriver';
import { findFreePort } from 'selenium-webdriver/net/portprober.js';

import { expect, test as base } from '../browser/support';

/** Debian's `webkit2gtk-driver`, which opens its own MiniBrowser. It needs a display. */
export const test = base.extend<{ webkit: WebDriver }>({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from the pattern
  webkit: async ({}, use) => {
    const port = await findFreePort('127.0.0.1');
    const url = `http://127.0.0.1:${port}`;
    const driver = spawn('WebKitWebDriver', [`--port=${port}`, '--host=127.0.0.1']);
    await once(driver, 'spawn');
    try {
      await expect(() => fetch(`${url}/status`)).toPass();
      const webkit = await new Builder()
        .usingServer(url)
        .withCapabilities({ browserName: 'MiniBrowser', timeouts: { implicit: 30_000 } })
        .build();
      await webkit.manage().window().setRect({ width: 450, height: 900 });
      await use(webkit);
      await webkit.quit();
    } finally {
      driver.kill();
    }
  },
});

export { expect };
