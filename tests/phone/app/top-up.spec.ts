import { expect, test } from '../support/app-test.ts';
import { onBothPhones } from '../support/phone-test.ts';

async function startTopUp(page, phone) {
  await phone.launch();
  await page.getByRole('button', { name: 'Top up', exact: true }).click();
  await page.getByLabel('Other amount').fill('20');
  await page.getByRole('button', { name: 'Pay €20,00' }).click();
  await expect.poll(() => phone.browserUrl).toContain('/mollie/');
}

/** Pays in the in-app browser, and answers with the link that the checkout then follows. */
async function payAt(checkoutUrl) {
  const body = new URLSearchParams({ status: 'paid', method: 'ideal' });
  return (await fetch(checkoutUrl, { method: 'POST', body, redirect: 'manual' })).headers.get('location');
}

onBothPhones(test, () => {
  test('the checkout opens in the in-app browser, and its link back closes it', async ({ page, phone, signedIn }) => {
    await signedIn();
    await startTopUp(page, phone);
    const link = await payAt(phone.browserUrl);
    expect(link).toMatch(/^storecredit:\/\/app\/top-up\//);
    await phone.openLink(link);
    await expect(page.getByRole('heading', { name: 'Success' })).toBeVisible();
    await expect.poll(() => phone.browserUrl).toBeUndefined();
    await page.getByRole('link', { name: 'Done' }).click();
    await expect(page.getByTestId('balance')).toHaveText('€20,00');
  });

  for (const [how, followsLink] of [
    ['by the link', true],
    ['from its icon', false],
  ]) {
    test(`an app that was ended during the checkout shows the success when started ${how}`, async ({
      page,
      phone,
      signedIn,
    }) => {
      await signedIn();
      await startTopUp(page, phone);
      const checkoutUrl = phone.browserUrl;
      await phone.endApp();
      const link = await payAt(checkoutUrl);
      await phone.launch(followsLink ? link : undefined);
      await expect(page.getByRole('heading', { name: 'Success' })).toBeVisible();
      await page.getByRole('link', { name: 'Done' }).click();
      await expect(page.getByTestId('balance')).toHaveText('€20,00');
    });
  }

  test('a checkout closed by hand is not finished, and can be continued', async ({ page, phone, signedIn }) => {
    await signedIn();
    await startTopUp(page, phone);
    const checkoutUrl = phone.browserUrl;
    await phone.closeBrowser();
    await expect(page.getByRole('heading', { name: 'Not finished' })).toBeVisible();
    await page.getByRole('button', { name: 'Continue payment' }).click();
    await expect.poll(() => phone.browserUrl).toBe(checkoutUrl);
  });
});

test('after an outage, a continued checkout and a success, Pay opens a new checkout', async ({
  page,
  phone,
  store,
  signedIn,
}) => {
  await signedIn();
  await phone.launch();
  await page.getByRole('button', { name: 'Top up', exact: true }).click();
  await page.getByLabel('Other amount').fill('20');
  const pay = page.getByRole('button', { name: 'Pay €20,00' });
  store.mollie.setFaults({ down: true });
  await pay.click();
  await expect(page.getByRole('alert')).toContainText('cannot be reached');
  store.mollie.setFaults({});
  await page.getByRole('button', { name: 'Retry' }).click();
  await expect.poll(() => phone.browserUrl).toContain('/mollie/');
  const first = phone.browserUrl;
  await phone.closeBrowser();

  // The form stays alive under the notice's screen and under the checkout.
  await page.getByRole('link', { name: 'Back to Home' }).click();
  await page.getByRole('button', { name: 'Top up', exact: true }).click();
  await page.getByLabel('Other amount').fill('20');
  await page.locator('form').getByRole('link', { name: 'Continue' }).click();
  await page.getByRole('button', { name: 'Continue payment' }).click();
  await expect.poll(() => phone.browserUrl).toBe(first);
  await phone.openLink(await payAt(first));
  await expect(page.getByRole('heading', { name: 'Success' })).toBeVisible();
  await page.getByRole('button', { name: 'Back', exact: true }).click();
  await expect(page.getByText('Your top-up of €20,00 has been added')).toBeVisible();
  await page.getByLabel('Other amount').fill('20');
  await pay.click();
  await expect.poll(() => phone.browserUrl).toContain('/mollie/');
  expect(phone.browserUrl).not.toBe(first);
  await phone.closeBrowser();
  await expect(page.getByRole('heading', { name: 'Not finished' })).toBeVisible();
});

test('a checkout that cannot be shown can be tried again', async ({ page, phone, signedIn }) => {
  await signedIn();
  phone.refuse('Browser.open', 'Unable to display URL');
  await phone.launch();
  await page.getByRole('button', { name: 'Top up', exact: true }).click();
  await page.getByLabel('Other amount').fill('20');
  await page.getByRole('button', { name: 'Pay €20,00' }).click();
  await expect(page.getByRole('heading', { name: 'Not finished' })).toBeVisible();
  phone.stopRefusing();
  await page.getByRole('button', { name: 'Continue payment' }).click();
  await expect.poll(() => phone.browserUrl).toContain('/mollie/');
});

test("Android's back button is not stuck on a screen that a link opened", async ({ page, phone, signedIn }) => {
  const { id } = await (await signedIn()).topUp(2000);
  await phone.launch(`storecredit://app/top-up/${id}`);
  await expect(page.getByRole('heading', { name: 'Success' })).toBeVisible();
  await expect(async () => {
    await phone.pressBack();
    await expect.poll(() => phone.isMinimized, { timeout: 2000 }).toBe(true);
  }).toPass();
});
