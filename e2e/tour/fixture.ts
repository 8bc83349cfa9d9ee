import {join} from 'node:path';
import type {Language} from '@badge/contract';
import type {Locator, Page} from '@playwright/test';
import axeCore from 'axe-core';
import {test as base, expect, fakeCamera, stringsIn, wordingIn} from '../support';
import {heldTimers} from './heldTimers';
import {layoutFaults} from './layoutFaults';

declare const axe: typeof axeCore;

/** Names a folder for screenshots, and runs the tour in every language, width and text size. */
export const PICTURES = process.env.BADGE_TOUR;

const [SMALL, LARGE] = [
  {width: 320, height: 568},
  {width: 412, height: 915},
];
const LEAN = {...SMALL, text: 100};
// The widths alternate, because Chromium tells a page of a new text size only at a resize.
const LAYOUTS = PICTURES ? [{...LARGE, text: 200}, {...SMALL, text: 200}, {...LARGE, text: 100}, LEAN] : [LEAN];

export const LONG = {
  name: 'FATIMA EZZAHRA BENABDELJALIL EL IDRISSI',
  institution: 'École Nationale Supérieure des Arts et Métiers Imaginaires',
  place: 'Service de la scolarité, bâtiment C, deuxième étage',
  sentence: 'Merci de vous présenter avec votre carte nationale et votre attestation de réussite.',
};

let addresses = 0;
export const longEmail = () => `fatima-ezzahra.benabdeljalil.${++addresses}@demo.test`;

/** The stand-in has short names, so the replies are given long ones on their way in. */
const lengthenNames = (page: Page) =>
  page.addInitScript(({name, institution}) => {
    const {get} = Object.getOwnPropertyDescriptor(XMLHttpRequest.prototype, 'responseText') as PropertyDescriptor;
    Object.defineProperty(XMLHttpRequest.prototype, 'responseText', {
      get() {
        return get?.call(this).replaceAll('SALMA EL FICTIFI', name).replaceAll('Université de Démonstration', institution);
      },
    });
  }, LONG);

/** Sentences of the languages that a missing string would fall back on. The Tamazight notice has the French beside it on purpose. */
const foreignTo = (language: Language) => {
  const own = Object.values(wordingIn(language));
  const others = [wordingIn('en'), wordingIn('fr')].flatMap(Object.entries);
  return new Set(others.filter(([key, text]) => !own.includes(text) && !(language === 'zgh' && key.startsWith('notice_'))).map(([, text]) => text));
};

async function tourOf(page: Page, language: Language, chapter: string) {
  const t = stringsIn(language);
  const foreign = foreignTo(language);
  const faults: string[] = [];
  let stops = 0;
  const browserSettings = await page.context().newCDPSession(page);
  await page.setViewportSize(SMALL);
  await lengthenNames(page);
  await page.addInitScript(axeCore.source);
  const timers = await heldTimers(page);

  const inspect = async (place: string, {text, ...size}: typeof LEAN) => {
    await browserSettings.send('Page.setFontSizes', {fontSizes: {standard: (16 * text) / 100}});
    await page.setViewportSize(size);
    await page.evaluate(async () => {
      const ending = document.getAnimations().filter(animation => animation.effect?.getTiming().iterations !== Infinity);
      for (const animation of ending) animation.finish();
      for (let frame = 0; frame < 3; frame++) await new Promise(requestAnimationFrame);
    });
    const found = await page.evaluate(layoutFaults, {enlarged: text > 100});
    const untranslated = found.words.filter(words => foreign.has(words) || /\b[a-z]+_[a-z_]+\b|{{/.test(words));
    const layout = `${language}-${size.width}-${text}`;
    faults.push(...[...found.faults, ...untranslated.map(words => `untranslated "${words}"`)].map(fault => `${layout} ${place}: ${fault}`));
    if (PICTURES) await page.screenshot({path: join(PICTURES, layout, `${place}.jpg`)});
  };

  const shown = (key: string) => page.locator('#root, [aria-modal=true]').getByText(t(key)).filter({visible: true}).last();

  // A row's name may start with its icon.
  const startingWith = (key: string) => new RegExp(`^\\P{L}*${t(key).replace(/[?()]/g, '\\$&').replace(/\s/g, '\\s')}`, 'u');

  return {
    t,
    faults,
    camera: await fakeCamera(page, {width: 640, height: 480}),
    timers,
    /** The front-most button, row or field of that name. */
    press: (key: string) =>
      page
        .getByRole('button', {name: startingWith(key)})
        .last()
        .click(),
    fill: (key: string, text: string) => page.getByLabel(t(key), {exact: true}).filter({visible: true}).last().fill(text),
    open: (text: string) => page.getByRole('button').filter({hasText: text}).first().click(),
    tab: (key: string) =>
      page
        .getByRole('tab', {name: startingWith(key)})
        .last()
        .click(),
    /** Lets the held timers run until the string `key` shows. */
    fireUntil: (key: string) =>
      expect(async () => {
        if (!(await shown(key).isVisible())) await timers.fire();
        await expect(shown(key)).toBeVisible({timeout: 300});
      }).toPass({intervals: [0], timeout: 60_000}),
    async dismiss() {
      await page.getByRole('button', {name: t('close'), exact: true}).click();
      await expect(page.locator('[aria-modal=true]')).toHaveCount(0);
    },
    /** Waits for the string `key`, or for `sign`, and inspects what is then on the screen. */
    async stop(key: string, sign: Locator = shown(key)) {
      await expect(sign).toBeVisible();
      await expect(page.getByRole('progressbar', {name: t('loading')})).toHaveCount(key === 'loading' ? 1 : 0);
      const place = `${chapter}-${String(++stops).padStart(2, '0')}-${key}`;
      for (const layout of LAYOUTS) await inspect(place, layout);
      if (PICTURES) await expect(sign, 'A change of size must not close it').toBeVisible();
      const {violations} = await page.evaluate(() => axe.run({resultTypes: ['violations']}));
      for (const {id, impact, nodes} of violations)
        if (impact === 'serious' || impact === 'critical') faults.push(`${language} ${place}: ${id} in ${nodes[0].html.slice(0, 160)}`);
    },
  };
}

export type Tour = Awaited<ReturnType<typeof tourOf>>;

/** A test goes on after a fault, and fails at the end with all the faults that it found. */
export const test = base.extend<{tour: Tour}>({
  tour: async ({page, locale}, use, {title}) => {
    const tour = await tourOf(page, locale as Language, title.replaceAll(' ', '-'));
    await use(tour);
    expect(tour.faults).toEqual([]);
  },
});
