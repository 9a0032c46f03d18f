/** `npm run screenshots`: every screen and state, as screenshots/<phone>-<language>-<light or dark>/<state>.png. */
import { fileURLToPath } from 'node:url';
import { JOURNEYS } from '../browser/screens/journeys.ts';
import { startTour } from '../browser/screens/tour.ts';
import { testInOwnStore as test } from '../browser/support/fixtures.ts';
import { settled } from '../browser/support/screen.ts';

const FOLDER = fileURLToPath(new URL('../../screenshots', import.meta.url));

for (const [name, journey] of JOURNEYS) {
  test(name, async ({ page, store, locale }, { project }) => {
    if (project.name.startsWith('large-text')) {
      await page.context().addInitScript(() => {
        addEventListener('DOMContentLoaded', () => document.documentElement.style.setProperty('font-size', '200%'));
      });
    }
    const shoot = async (state: string) => {
      for (const colorScheme of ['dark', 'light'] as const) {
        await page.emulateMedia({ colorScheme });
        await settled(page);
        await page.screenshot({ path: `${FOLDER}/${project.name}-${colorScheme}/${state}.png` });
      }
    };
    await journey(startTour(page, store, locale, shoot));
  });
}
