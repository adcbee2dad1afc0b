import { By, Key } from 'selenium-webdriver';

import { daysAgo } from '../browser/support';
import { expect, test } from './webkit';

test('signs in, weighs with no server, reopens and syncs', async ({ farm, server, webkit }) => {
  const find = (css: string) => webkit.findElement(By.css(css));
  const textOf = (testId: string) => () => find(`[data-testid="${testId}"]`).getText();
  const banner = textOf('sync-banner');
  await farm.addAnimal('101', { [daysAgo(30)]: 320 });

  await webkit.get(server.url);
  await find('input[aria-label="E-mail"]').sendKeys(farm.manager.email);
  await find('input[aria-label="Password"]').sendKeys(farm.manager.password, Key.ENTER);
  await expect.poll(banner).toContain('Synced');
  await expect
    .poll(() => webkit.executeScript('return navigator.serviceWorker.controller !== null'))
    .toBe(true);

  await server.stop();
  await webkit.findElement(By.xpath('//*[@role="tab"][contains(., "Record")]')).click();
  await find('[data-testid="chute-tag"]');
  await webkit.actions().sendKeys('101', Key.ENTER, '362', Key.ENTER).perform();
  await expect.poll(banner).toContain('1 changes waiting');

  await webkit.get('about:blank');
  await webkit.get(server.url);
  await expect.poll(textOf('animal-101')).toContain('1.40');
  await expect.poll(banner).toContain('1 changes waiting');

  await server.start();
  await expect.poll(banner, { timeout: 60_000 }).toContain('Synced');
  const [animal] = (await farm.herd()).withTag('101');
  expect(animal!.weights.map(({ kg }) => kg)).toEqual([320, 362]);
});
