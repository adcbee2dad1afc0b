import AxeBuilder from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';
import { addDays, localDay } from '@tallybook/core';

import type { Account } from './served-farm';

export const daysAgo = (days: number) => addDays(localDay(Date.now()), -days);

// Screens under the top one stay in the page, hidden; these find only what a user can see.
export const banner = (page: Page) => page.getByTestId('sync-banner');
export const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true });
export const field = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });
export const text = (page: Page, words: string | RegExp) =>
  page.getByText(words, { exact: true }).filter({ visible: true });

export async function openTab(page: Page, name: 'Herd' | 'Record' | 'Feed' | 'Reports' | 'More') {
  await page.getByRole('tab', { name }).click();
}

export async function openFromMore(page: Page, name: string) {
  await openTab(page, 'More');
  await button(page, new RegExp(`^${name}`)).click();
}

export async function signIn(page: Page, { email, password }: Account) {
  await field(page, 'E-mail').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
}

/** Waits until the app's files are cached, so that it can be reopened with no signal. */
export async function goOffline(page: Page) {
  await page.waitForFunction(() => navigator.serviceWorker?.controller !== null);
  await page.context().setOffline(true);
}

export async function goOnline(page: Page) {
  await page.context().setOffline(false);
}

/** Closes the app and opens it again, on the same phone. */
export async function reopen(page: Page) {
  const [context, url] = [page.context(), new URL(page.url()).origin];
  await page.close();
  const reopened = await context.newPage();
  await reopened.goto(url);
  return reopened;
}

export async function enlargeText(page: Page) {
  await page.evaluate(() => (document.documentElement.style.fontSize = '200%'));
}

export async function expectAccessible(page: Page) {
  const { violations } = await new AxeBuilder({ page })
    .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'])
    .analyze();
  expect(violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`))).toEqual(
    [],
  );
}
