import { JOURNEYS } from './screens/journeys.ts';
import { startTour } from './screens/tour.ts';
import { expect, testInOwnStore as test } from './support/fixtures.ts';
import { expectAccessible, expectNothingCutOff } from './support/screen.ts';

/** Two passes meet both languages and both sets of colours. */
const PASSES = [
  { language: 'en', colorScheme: 'light' },
  { language: 'nl', colorScheme: 'dark' },
] as const;

for (const { language, colorScheme } of PASSES) {
  test.describe(`${language}, ${colorScheme}`, () => {
    test.use({ locale: language, colorScheme });

    for (const [name, journey] of JOURNEYS) {
      test(`${name}: axe finds nothing, and nothing is cut off at 320 px with 200% text`, async ({ page, store }) => {
        test.slow();
        const usualSize = page.viewportSize();
        const check = async () => {
          await expectAccessible(page);
          await page.setViewportSize({ width: 320, height: 568 });
          const largeText = await page.addStyleTag({ content: 'html { font-size: 200% }' });
          await expectNothingCutOff(page);
          await largeText.evaluate((style) => style.remove());
          await page.setViewportSize(usualSize);
        };
        await journey(startTour(page, store, language, (state) => test.step(state, check)));
      });
    }
  });
}

test.describe('at 320 px with 200% text', () => {
  test.use({ viewport: { width: 320, height: 568 } });

  test('a pay code that is shown as text comes wholly into view', async ({ page, openApp }) => {
    await openApp('/pay');
    await page.addStyleTag({ content: 'html { font-size: 200% }' });
    await page.getByTestId('pay-code').waitFor();
    await page.locator('.pay-balance').scrollIntoViewIfNeeded();
    await page.getByRole('button', { name: 'Show as text' }).click();
    await expect(page.getByTestId('pay-code-text')).toBeInViewport({ ratio: 1 });
  });

  test('the crash screen scrolls to its button', async ({ page }) => {
    await page.route('**/assets/legal-page-*', (route) => route.abort());
    await page.goto('/terms');
    await page.addStyleTag({ content: 'html { font-size: 200% }' });
    await page.getByText('This screen did not load').hover();
    await page.mouse.wheel(0, 2000);
    await expect(page.getByRole('button', { name: 'Open again' })).toBeInViewport({ ratio: 1 });
  });
});
