/** Joins pictures from `npm run screenshots` into the two strips in docs/images: `npx tsx tests/screenshots/strips.ts`. */
import { readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { chromium } from '@playwright/test';
import { findChromium } from '../support/programs.js';

const STRIPS = {
  'app.png': ['ios-en-light', 'home', 'pay', 'pay-received', 'rewards'],
  'app-dark.png': ['ios-nl-dark', 'welcome', 'history-promotions', 'receipt', 'voucher'],
};
const STYLE = `
  body { display: flex; gap: 24px; width: max-content; margin: 0; padding: 0 12px }
  img { width: 476px; border: 2px solid #7a85ab; border-radius: 20px }`;

const inProject = (path: string) => fileURLToPath(new URL(`../../${path}`, import.meta.url));

const browser = await chromium.launch({ executablePath: findChromium() });
const page = await browser.newPage();
for (const [name, [phone, ...states]] of Object.entries(STRIPS)) {
  const pictures = states.map((state) => readFileSync(inProject(`screenshots/${phone}/${state}.png`), 'base64'));
  await page.setContent(
    `<!doctype html><style>${STYLE}</style>${pictures.map((png) => `<img src="data:image/png;base64,${png}">`).join('')}`,
  );
  await page.locator('body').screenshot({ path: inProject(`docs/images/${name}`), omitBackground: true });
}
await browser.close();
