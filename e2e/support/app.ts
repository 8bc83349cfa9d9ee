import {expect, type Page} from '@playwright/test';
import {DEMO_PIN, signedInStorage} from '../../apps/demo/src/signedInStorage';

export const PIN = DEMO_PIN;

export const button = (page: Page, name: string) => page.getByRole('button', {name, exact: true});
export const heading = (page: Page, name: string) => page.getByRole('heading', {name, exact: true});

export const typePin = (page: Page, pin = PIN) => page.locator('input[type=password]:visible').fill(pin);

export async function unlock(page: Page) {
  await typePin(page);
  await expect(page.locator('input[type=password]')).toHaveCount(0);
}

/** Opens the app as it is after a sign-in and a restart, and unlocks it. */
export async function openAs(page: Page, session: Parameters<typeof signedInStorage>[1]) {
  await page.goto('/health');
  await page.evaluate(
    entries => {
      localStorage.clear();
      for (const [key, value] of entries) localStorage.setItem(key, value);
    },
    await signedInStorage('', session),
  );
  await page.goto('/');
  await unlock(page);
}
