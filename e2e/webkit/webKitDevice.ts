import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { expect } from '@playwright/test';
import { Builder, By } from 'selenium-webdriver';
import { waitForServer } from 'selenium-webdriver/http/util.js';
import { findFreePort } from 'selenium-webdriver/net/portprober.js';

const TAGS = { button: 'button', textbox: 'input, textarea', heading: 'h1, h2, h3', article: 'article', list: 'ul, ol' };

/** Runs in the page: what has this role and name, and is not behind a sheet or another screen. */
const findInPage = (selector, pattern) => {
  const scope = [...document.querySelectorAll('[role=dialog]')].at(-1) ?? document;
  const isReachable = element =>
    element.getClientRects().length > 0 && !element.closest('[inert], [aria-hidden=true], [aria-disabled=true]');
  // Icons are letters of a private range.
  const nameOf = element => (element.ariaLabel ?? element.innerText).replace(/[\p{Co}\s]+/gu, ' ').trim();
  return [...scope.querySelectorAll(selector)].find(element => isReachable(element) && new RegExp(pattern).test(nameOf(element)));
};

/** A WebKit window with storage of its own. It finds things by role and name: a whole name, or a pattern. */
export const openWebKit = async ({ width, height }) => {
  const port = await findFreePort('127.0.0.1');
  const url = `http://127.0.0.1:${port}`;
  const server = spawn('WebKitWebDriver', [`--port=${port}`, '--host=127.0.0.1'], { stdio: 'ignore' });
  process.once('exit', () => server.kill());
  await waitForServer(url, 30_000);
  const driver = await new Builder().usingServer(url).withCapabilities({ browserName: 'MiniBrowser' }).build();
  await driver.manage().window().setRect({ width, height });

  /** Tries again until the element is there and takes the step, since a repaint may replace it in between. */
  const on = (role, name, step = () => {}) =>
    expect(async () => {
      const selector = [`[role=${role}]`, TAGS[role] ?? []].flat().join();
      const element = await driver.executeScript(findInPage, selector, name.source ?? `^${name.replace(/[$.()]/g, '\\$&')}$`);
      if (!element) throw new Error(`No ${role} is named ${name} in:\n${await text()}`);
      await step(element);
    }).toPass({ timeout: 30_000 });

  const text = () => driver.findElement(By.css('body')).getText();

  return {
    driver,
    see: (role, name) => on(role, name),
    read: words => expect.poll(text).toContain(words),
    press: (name, role = 'button') => on(role, name, element => element.click()),
    type: (name, typed) => on('textbox', name, element => element.sendKeys(typed)),

    /** Opens a page, and notes its uncaught errors from then on. */
    async open(address) {
      await driver.get(address);
      await driver.executeScript(() => {
        window.errors = [];
        addEventListener('error', ({ message }) => window.errors.push(message));
        addEventListener('unhandledrejection', ({ reason }) => window.errors.push(String(reason)));
      });
    },
    errors: () => driver.executeScript(() => window.errors),

    async close() {
      await driver.quit();
      server.kill();
      await once(server, 'exit');
    },
  };
};
