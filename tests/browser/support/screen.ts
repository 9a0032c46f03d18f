import { expect, type Locator, type Page } from '@playwright/test';
import jsQR from 'jsqr';
import { PNG } from 'pngjs';
import { findViolations } from './axe.ts';

/** Reads a QR code from a screenshot, as a scanner would: dark on light only. */
export async function readQr(target: Page | Locator) {
  const { data, width, height } = PNG.sync.read(await target.screenshot({ scale: 'css' }));
  return jsQR(new Uint8ClampedArray(data), width, height, { inversionAttempts: 'dontInvert' })?.data;
}

/** Waits for Pay to show a code other than `previous`, and scans it from the whole screen. */
export async function scanPayCode(page: Page, previous?: string) {
  let token: string | undefined;
  await expect(async () => {
    await expect(page.getByTestId('pay-code')).toBeVisible();
    token = await readQr(page);
    expect(token).toMatch(/^[A-Z]{32}$/);
    expect(token).not.toBe(previous);
  }).toPass({ timeout: 30_000 });
  return token as string;
}

/** Ionic keeps earlier screens in the page, hidden. This finds text that the customer can see. */
export function shown(page: Page, text: string | RegExp) {
  return page.getByText(text).filter({ visible: true });
}

/** Waits for transitions to end, those inside Ionic's components too. A spinner never does. */
export async function settled(page: Page) {
  await page.waitForFunction(
    () =>
      !document.querySelector('.ion-page-invisible') &&
      [document, ...[...document.querySelectorAll('ion-modal, ion-toggle')].map((host) => host.shadowRoot)]
        .flatMap((root) => root?.getAnimations() ?? [])
        .every(({ playState, effect }) => playState !== 'running' || effect?.getTiming().iterations === Infinity),
  );
}

export async function expectAccessible(page: Page) {
  await settled(page);
  expect.soft(await findViolations(page)).toEqual([]);
}

/** No text may stick out at the side of the screen. */
export async function expectNothingCutOff(page: Page) {
  await settled(page);
  const cutOff = await page.evaluate(() => {
    const texts = document.createTreeWalker(
      document.querySelector('dialog[open], ion-modal.show-modal') ?? document.body,
      NodeFilter.SHOW_TEXT,
    );
    const found = [];
    for (let text = texts.nextNode(); text; text = texts.nextNode()) {
      const range = document.createRange();
      range.selectNode(text);
      const { left, right, width } = range.getBoundingClientRect();
      const isShown = width > 0 && !text.parentElement?.closest('.for-screen-readers');
      if (isShown && (left < 0 || right > innerWidth)) found.push(text.textContent);
    }
    return found;
  });
  expect.soft(cutOff).toEqual([]);
}

/** Sends the app to the background, or brings it back. Headless Chromium never hides a page by itself. */
export async function setForeground(page: Page, isForeground: boolean) {
  await page.evaluate((hidden) => {
    Object.defineProperty(document, 'hidden', { value: hidden, configurable: true });
    document.dispatchEvent(new Event('visibilitychange'));
  }, !isForeground);
}

/** Everything in the page's storage, as one text. */
export function storedText(page: Page) {
  return page.evaluate(() => Object.values({ ...localStorage, ...sessionStorage }).join('\n'));
}

/** Waits until the app could start without a network: installed, with `text` in its stored cache. */
export async function readyForOffline(page: Page, text: string) {
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await expect.poll(() => storedText(page)).toContain(text);
}
