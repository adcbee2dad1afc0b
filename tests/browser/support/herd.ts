import type { Page } from '@playwright/test';

import { button, field } from './actions';

export const row = (page: Page, tag: string) =>
  page.getByTestId(`animal-${tag}`).filter({ visible: true });
export const figure = (page: Page, label: string) =>
  page.getByTestId(`figure-${label}`).filter({ visible: true });
export const snackbar = (page: Page) => page.getByTestId('snackbar');
export const question = (page: Page, title: string) => page.getByRole('dialog', { name: title });

/** The tags on screen from top to bottom, which a recycling list does not keep in page order. */
export const listedTags = (page: Page) =>
  page
    .getByTestId(/^animal-/)
    .filter({ visible: true })
    .evaluateAll((rows) =>
      rows
        .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
        .map((one) => one.dataset.testid!.replace('animal-', '')),
    );

/** Opens the sheet of a select field or a filter chip, and picks the choice that begins so. */
export async function choose(page: Page, label: string, choice: string) {
  await button(page, new RegExp(`^${label}(:|$)`)).click();
  await page.getByRole('dialog').getByRole('radio').filter({ hasText: choice }).first().click();
}

export async function addAnimal(page: Page, tag: string, kg: string, date?: string) {
  await button(page, 'Add animal').click();
  await field(page, 'Tag').fill(tag);
  await field(page, 'Entry weight').fill(kg);
  if (date) await field(page, 'Entry date').fill(date);
  await button(page, 'Save').click();
}
