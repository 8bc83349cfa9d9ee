import type {Page} from '@playwright/test';
import {button, expect, t} from './support';

export const REVIEWER = 'reviewer@demo.test';
/** Markup, a formula, a wildcard and a line break. */
export const AWKWARD = '<b>x</b> =1+1 100%\nsecond line';

export const field = (page: Page, key: string) => page.getByLabel(t(key), {exact: true}).filter({visible: true});
export const row = (page: Page, text: string) => page.getByRole('button').filter({hasText: text});
export const shown = (page: Page, text: string) => page.getByText(text).filter({visible: true}).first();
export const openTab = (page: Page, key: string) => page.getByRole('tab', {name: new RegExp(`^[\\d+ ]*${t(key)}`)}).click();
export const press = (page: Page, key: string) => button(page, t(key)).click();
export const confirm = (page: Page, key: string) =>
  page
    .getByRole('dialog')
    .getByRole('button', {name: t(key), exact: true})
    .click();

export async function openHolder(page: Page, email: string) {
  await openTab(page, 'holders');
  await field(page, 'holders_search').fill(email);
  await row(page, email).click();
}

/** As rendered: every character is there, the line is broken, and no element was made. */
export async function expectAwkwardText(page: Page) {
  await expect.poll(() => shown(page, '<b>x</b> =1+1').innerText()).toBe(AWKWARD);
  await expect(page.locator('b')).toHaveCount(0);
}

/** The server gets the next `times` writes to these addresses and carries them out, but its replies never arrive. */
export async function loseReplies(page: Page, url: RegExp, times = 1) {
  let left = times;
  await page.route(url, async route => {
    if (route.request().method() === 'GET' || left-- <= 0) return route.fallback();
    await route.fetch();
    await route.abort();
  });
}

/** Confirms the open dialog, loses the reply, and confirms again. */
export async function confirmThroughLostReply(page: Page, key: string, url: RegExp) {
  await loseReplies(page, url);
  await confirm(page, key);
  await expect(page.getByRole('dialog').getByText(t('error_network'))).toBeVisible();
  await confirm(page, key);
}

export const toasted = (page: Page, key: string) => expect(page.getByTestId('toast')).toHaveText(new RegExp(`${t(key)}$`));
