/** Playwright drives only its own builds of Firefox and WebKit. These drive Debian's. */
import {spawn} from 'node:child_process';
import {once} from 'node:events';
import {type AddressInfo, createServer} from 'node:net';
import {expect} from '@playwright/test';
import puppeteer from 'puppeteer-core';

export interface Driver {
  open(url: string): Promise<unknown>;
  evaluate(expression: string): Promise<unknown>;
  /** Waits for the field first. */
  type(selector: string, text: string): Promise<unknown>;
  screenshot(): Promise<Uint8Array>;
  close(): Promise<unknown>;
}

/** Through WebDriver BiDi. */
async function firefox(): Promise<Driver> {
  const browser = await puppeteer.launch({browser: 'firefox', executablePath: '/usr/bin/firefox-esr', defaultViewport: {width: 390, height: 844}});
  const page = await browser.newPage();
  return {
    open: url => page.goto(url),
    evaluate: expression => page.evaluate(expression),
    type: async (selector, text) => (await page.waitForSelector(selector))?.type(text),
    screenshot: () => page.screenshot(),
    close: () => browser.close(),
  };
}

const freePort = async () => {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const {port} = probe.address() as AddressInfo;
  probe.close();
  return port;
};

/** WebKitGTK, through plain WebDriver. It needs a display, such as `xvfb-run` gives. */
async function webKit(): Promise<Driver> {
  const port = await freePort();
  const service = spawn('WebKitWebDriver', [`--port=${port}`], {stdio: 'ignore'});
  const send = async (method: string, path: string, body?: object) => {
    const response = await fetch(`http://127.0.0.1:${port}${path}`, {method, body: JSON.stringify(body)});
    const {value} = await response.json();
    if (!response.ok) throw new Error(`${path}: ${JSON.stringify(value)}`);
    return value;
  };
  await expect(() => send('GET', '/status')).toPass();
  const {sessionId} = await send('POST', '/session', {capabilities: {alwaysMatch: {timeouts: {implicit: 30_000}}}});
  const command = (method: string, path: string, body?: object) => send(method, `/session/${sessionId}${path}`, body);
  return {
    open: url => command('POST', '/url', {url}),
    evaluate: expression => command('POST', '/execute/sync', {script: `return (${expression})`, args: []}),
    async type(selector, text) {
      const [id] = Object.values(await command('POST', '/element', {using: 'css selector', value: selector}));
      return command('POST', `/element/${id}/value`, {text});
    },
    screenshot: async () => Buffer.from(await command('GET', '/screenshot'), 'base64'),
    close: () => command('DELETE', '').finally(() => service.kill()),
  };
}

export const DRIVERS = {Firefox: firefox, WebKit: webKit};
