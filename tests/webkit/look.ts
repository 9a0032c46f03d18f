// Pictures of screens in WebKit, for a customer with €42,55 and 537 points. Run `npm run build` first.
// npx tsx tests/webkit/look.ts [--width 320] [--text 200] [--dark] [--language nl] [--visitor] STEP...
// A step is a path to open, or a CSS selector to tap. Each leaves a picture.
import { parseArgs } from 'node:util';
import startTestCluster from '../support/global-setup.ts';
import { openStore } from '../support/store.ts';
import { openIphone } from './iphone.ts';

const { values, positionals: steps } = parseArgs({
  allowPositionals: true,
  options: {
    width: { type: 'string', default: '390' },
    text: { type: 'string', default: '100' },
    language: { type: 'string', default: 'en' },
    dark: { type: 'boolean' },
    visitor: { type: 'boolean' },
  },
});
const width = Number(values.width);

const phone = await openIphone({ width, dark: values.dark });
const stopCluster = await startTestCluster();
const store = await openStore();
try {
  const { session } = await store.newCustomer({ balanceCents: 4255, points: 537, language: values.language });
  if (!values.visitor) await phone.storeSession(store.origin, session);
  for (const [index, step] of steps.entries()) {
    await (step.startsWith('/') ? phone.driver.get(store.origin + step) : phone.tap(step));
    await phone.find('h1, h2, button');
    await phone.run((size) => document.documentElement.style.setProperty('font-size', `${size}%`), values.text);
    if (step === '/pay') await phone.find('[data-testid=pay-code]');
    const file = `screenshots/webkit/${width}-${index + 1}${`-${step}`.replace(/\W+/g, '-')}.png`;
    await phone.screenshot(file);
    console.log(file, ...(await phone.sidewaysScrolling()).map((part) => `\n  scrolls sideways: ${part}`));
  }
} finally {
  await phone.close();
  await store.close();
  await stopCluster();
}
