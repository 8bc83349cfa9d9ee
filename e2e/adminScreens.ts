import type {Page} from '@playwright/test';
import {openTab} from './deskScreens';
import {t} from './support';

export const LAPTOP = {width: 1366, height: 768};

export async function openSection(page: Page, tab: string, section: string) {
  await openTab(page, tab);
  await page.getByRole('tab', {name: t(section), exact: true}).click();
}

export async function dropFile(page: Page, name: string, text: string) {
  const dataTransfer = await page.evaluateHandle(
    ([name, text]) => {
      const dragged = new DataTransfer();
      dragged.items.add(new File([text], name));
      return dragged;
    },
    [name, text],
  );
  await page.getByText(t('file_drop')).filter({visible: true}).dispatchEvent('drop', {dataTransfer});
}

export const tick = (page: Page, name: string) => page.getByRole('checkbox', {name}).click();
export const choose = (page: Page, name: string) => page.getByRole('radio', {name}).click();
export const shownKey = (page: Page) => page.getByText(/^gate_[\w-]{43}$/).innerText();
