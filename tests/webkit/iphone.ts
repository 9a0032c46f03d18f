/** WebKit, the engine of an iPhone's web view, in a window of a phone's size. It says it is an iPhone, as Ionic asks. */
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { Builder, error } from 'selenium-webdriver';
import { waitForServer } from 'selenium-webdriver/http/util.js';
import { freePort } from '../support/postgres.ts';

const USER_AGENT = 'Mozilla/5.0 (iPhone; CPU iPhone OS 18_5 like Mac OS X) AppleWebKit/605.1.15 Mobile/15E148';
/** The browser's own toolbar would keep its window wider than a phone. */
const NARROW_TOOLBAR = 'button, entry { min-width: 0; padding: 0; margin: 0; border: 0; font-size: 1px }';
/** Generous, because it only ends a hang. */
const DEADLINE_MS = 30_000;
const POLL_MS = 50;

export type Iphone = Awaited<ReturnType<typeof openIphone>>;

async function startDriver() {
  const url = `http://127.0.0.1:${await freePort()}`;
  const home = mkdtempSync(join(tmpdir(), 'store-credit-webkit-'));
  mkdirSync(join(home, '.config/gtk-3.0'), { recursive: true });
  writeFileSync(join(home, '.config/gtk-3.0/gtk.css'), NARROW_TOOLBAR);
  // It runs until its input closes, so it also ends when this process is killed.
  const driver = `WebKitWebDriver --port=${new URL(url).port} & read line; kill $!`;
  const display = spawn('xvfb-run', ['-a', '-s', '-screen 0 1280x2400x24', 'sh', '-c', driver], {
    stdio: ['pipe', 'ignore', 'ignore'],
    env: {
      PATH: process.env.PATH,
      HOME: home,
      TZ: 'Europe/Amsterdam',
    },
  });
  const ended = once(display, 'exit');
  await Promise.race([ended, waitForServer(url, DEADLINE_MS)]);
  async function stop() {
    display.stdin.end();
    await ended;
    rmSync(home, { recursive: true, force: true, maxRetries: 5 });
  }
  return { url, stop };
}

/** The screen is at rest: nothing loads, and nothing moves but what never ends. Runs in the page. */
function isAtRest() {
  const roots = [document, ...[...document.querySelectorAll('*')].flatMap((host) => host.shadowRoot ?? [])];
  const moves = ({ playState, effect }) => playState === 'running' && effect.getTiming().iterations !== Infinity;
  return (
    !document.querySelector('.ion-page-invisible') &&
    ![...document.querySelectorAll('.skeleton')].some((skeleton) => skeleton.checkVisibility()) &&
    !roots.some((root) => root.getAnimations().some(moves))
  );
}

/** What scrolls sideways, in shadow trees too. Runs in the page. */
function findSidewaysScrolling() {
  const within = (root) =>
    [...root.querySelectorAll('*')].flatMap((el) => [el, ...within(el.shadowRoot ?? new DocumentFragment())]);
  return within(document)
    .filter((el) => el === document.scrollingElement || /auto|scroll/.test(getComputedStyle(el).overflowX))
    .filter((el) => el.scrollWidth > el.clientWidth)
    .map((el) => `${el.localName}.${el.className}`);
}

/** The first match that a finger could reach. Ionic keeps earlier screens in the page, hidden. Runs in the page. */
function findShown(selector, pattern) {
  const modal = document.querySelector('dialog:modal, ion-modal.show-modal');
  return [...(modal?.querySelectorAll(selector) ?? []), ...document.querySelectorAll(selector)].find(
    (el) => el.checkVisibility() && new RegExp(pattern).test(el.textContent),
  );
}

/** What the page has thrown since the first call, as WebDriver runs nothing before a page does. Runs in the page. */
function watchErrors() {
  if (!window.uncaught) {
    window.uncaught = [];
    addEventListener('error', ({ error }) => error && uncaught.push(String(error)));
    addEventListener('unhandledrejection', ({ reason }) => uncaught.push(String(reason)));
  }
  return uncaught;
}

export async function openIphone({ width = 390, dark = false } = {}) {
  const server = await startDriver();
  const args = ['--automation', `--user-agent=${USER_AGENT}`, ...(dark ? ['--dark-mode'] : [])];
  const driver = await new Builder()
    .usingServer(server.url)
    .withCapabilities({ browserName: 'MiniBrowser', 'webkitgtk:browserOptions': { args } })
    .build();
  /** tsx names the functions that it compiles, with a call of its own. */
  const run = (script, ...values) =>
    driver.executeScript(`const __name = (f) => f; return (${script})(...arguments)`, ...values);

  /** A page that is being replaced cannot answer, so an error only means another try. */
  async function until(what: string, attempt: () => Promise<unknown>) {
    let last = '';
    const retry = (cause) => {
      if (!(cause instanceof error.WebDriverError)) throw cause;
      last = String(cause);
    };
    return driver
      .wait(() => attempt().catch(retry), DEADLINE_MS, undefined, POLL_MS)
      .catch(async (cause) => {
        throw new Error(`Waited for ${what}. ${last}\n${await driver.findElement({ css: 'body' }).getText()}`, {
          cause,
        });
      });
  }
  const rest = () => until('the screen to rest', () => run(isAtRest));
  const find = (selector: string, text = /(?:)/) =>
    until(`${selector} ${text}`, () => run(watchErrors).then(() => run(findShown, selector, text.source)));

  async function resize(width: number) {
    const height = width > 320 ? 760 : 568;
    const toolbar = await run(() => outerHeight - innerHeight);
    await driver
      .manage()
      .window()
      .setRect({ width, height: height + toolbar });
    await until(`a window of ${width} px`, () => run((wanted) => innerWidth === wanted, width));
  }
  await resize(width);

  return {
    driver,
    run,
    until,
    find,
    resize,
    /** Leaves a session on the device, as signing in does. */
    async storeSession(origin: string, session: object) {
      await driver.get(`${origin}/icons/icon.svg`);
      await run((text) => localStorage.setItem('session', text), JSON.stringify(session));
    },
    async tap(selector: string, text?: RegExp) {
      await until(`a tap on ${selector}`, async () => {
        await find(selector, text);
        await rest();
        const target = await find(selector, text);
        if (!(await target.isEnabled())) return false;
        await run((el) => el.scrollIntoView({ block: 'center' }), target);
        return target.click().then(() => true);
      });
    },
    async type(selector: string, text: string) {
      await find(selector);
      await rest();
      await (await find(selector)).sendKeys(text);
    },
    uncaughtErrors: (): Promise<string[]> => run(watchErrors),
    sidewaysScrolling: (): Promise<string[]> => run(findSidewaysScrolling),
    /** The screen once it is at rest, as a PNG. */
    async screenshot(file?: string) {
      const png = await until('a still picture', async () => {
        await rest();
        await run(() => new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn))));
        const picture = await driver.takeScreenshot();
        return (await run(isAtRest)) && Buffer.from(picture, 'base64');
      });
      if (file) {
        mkdirSync(dirname(file), { recursive: true });
        writeFileSync(file, png);
      }
      return png;
    },
    close: () => driver.quit().finally(server.stop),
  };
}
