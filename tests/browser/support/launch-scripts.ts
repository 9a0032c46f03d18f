import { gzipSync } from 'node:zlib';
import type { Page } from '@playwright/test';

/** Opens an address, and gives the scripts that the page had asked for by the time that the balance was on screen. */
export async function scriptsBeforeBalance(page: Page, url: string) {
  await page.addInitScript(`window.balanceShown = new Promise((resolve) => {
    const look = () => document.querySelector('[data-testid="balance"]')?.checkVisibility({ opacityProperty: true })
      ? resolve(performance.now())
      : requestAnimationFrame(look);
    look();
  })`);
  await page.goto(url);
  const urls = await page.evaluate<string[]>(`balanceShown.then((shownAt) => performance.getEntriesByType('resource')
    .filter(({ name, startTime }) => name.endsWith('.js') && startTime < shownAt)
    .map(({ name }) => name))`);
  const sources = await Promise.all([...new Set(urls)].map(async (script) => (await fetch(script)).text()));
  return { sources, gzippedBytes: sources.reduce((sum, source) => sum + gzipSync(source).length, 0) };
}
