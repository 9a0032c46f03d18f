import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import { codeIn } from '../../support/shop-client.ts';
import type { Store } from '../../support/store.ts';

export const newAddress = () => `${randomUUID()}@example.com`;

/** The field of that label on the screen that is in view. */
export const field = (page: Page, label: string) => page.getByRole('textbox', { name: label, exact: true });

export const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name, exact: true });

export async function newestMail(store: Store, to: string) {
  const [mail] = await store.mail(to);
  return { code: codeIn(mail), link: /href="(.*?)"/.exec(mail.html)[1].replaceAll('&amp;', '&') };
}

export async function typeCode(page: Page, code: string) {
  await field(page, 'Code from the mail').fill(code);
  await button(page, 'Confirm').click();
}

export async function signIn(page: Page, email: string, password: string) {
  await field(page, 'E-mail').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
}

export const passwordWorks = async (store: Store, email: string, password: string) =>
  (await store.auth('token?grant_type=password', { body: { email, password } })).status === 200;

/** Lets the next matching request reach the server, and loses its answer. */
export const loseAnswer = (page: Page, url: string, method = 'POST') => {
  let isLost = false;
  return page.route(url, async (route) => {
    if (isLost || route.request().method() !== method) return route.fallback();
    isLost = true;
    await route.fetch();
    await route.abort();
  });
};

/** Ionic's box tells of its new state a moment after the click, which is too late for Playwright's own `check`. */
export async function acceptTerms(screen: Pick<Page, 'getByRole'>) {
  await screen.getByRole('checkbox').click();
  await screen.getByRole('checkbox', { checked: true }).waitFor();
}
