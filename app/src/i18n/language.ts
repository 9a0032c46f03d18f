import type { Language } from '#contract';
import { createSignal } from '../device/signal.ts';

const CHOICE_KEY = 'language';

/** Read before the first paint, so not through the device's secure storage. A browser may forbid this one. */
function visitorsChoice(): string {
  try {
    return localStorage.getItem(CHOICE_KEY) ?? '';
  } catch {
    return '';
  }
}

/** What was chosen on Welcome, or the first of the device's languages that the app speaks, or else English. */
export function deviceLanguage(): Language {
  const spoken = [visitorsChoice(), ...navigator.languages].find((tag) => /^(nl|en)\b/i.test(tag));
  return spoken?.toLowerCase().startsWith('nl') ? 'nl' : 'en';
}

/** The device's language until someone signs in, and from then on the customer's. */
export const language = createSignal<Language>(deviceLanguage());

export function chooseDeviceLanguage(chosen: Language): void {
  language.set(chosen);
  try {
    localStorage.setItem(CHOICE_KEY, chosen);
  } catch {
    // The choice then lasts until the app closes.
  }
}
