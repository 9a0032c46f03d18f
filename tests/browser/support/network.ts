import type { Page } from '@playwright/test';

export const API = /\/(auth|rest|functions)\/v1\//;

/** Gives a function that says how many matching requests the page has sent since. */
export function countRequests(page: Page, pattern: string | RegExp) {
  let count = 0;
  page.on('request', (request) => {
    if (request.url().match(pattern)) count++;
  });
  return () => count;
}

/** No message tells of a change to the rewards, the promotions or the settings. This saves the wait for the next ask. */
export function askNow(page: Page) {
  return page.evaluate(() => ['offline', 'online'].map((type) => dispatchEvent(new Event(type))));
}

/** One bar of reception: the device has a network, and no call gets an answer. Gives the way to mend it. */
export async function hangNetwork(page: Page) {
  let isHanging = true;
  await page.route(API, (route) => (isHanging ? undefined : route.fallback()));
  // A route holds only new requests, so the app is made to start asking again.
  await askNow(page);
  return () => {
    isHanging = false;
  };
}
