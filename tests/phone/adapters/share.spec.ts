import { readFile } from 'node:fs/promises';
import { expect, test } from '../support/adapter-test.ts';
import { onBothPhones } from '../support/phone-test.ts';

const FILE = { name: 'history.csv', mediaType: 'text/csv', text: '\uFEFFnaam;bedrag\r\nZoë;€ 12,50\r\n' };

const share = (page) => page.evaluate((file) => device.shareFile(file), FILE);

onBothPhones(test, () => {
  test('the file outlives the share sheet, for a mail app that reads it later, until the next launch', async ({
    page,
    phone,
  }) => {
    expect(await share(page)).toBe(true);
    expect(phone.shared).toEqual([{ name: FILE.name, text: FILE.text }]);
    expect([...phone.files.values()]).toEqual([FILE.text]);
    await page.evaluate(() => device.finishLaunch());
    await expect.poll(() => phone.files.size).toBe(0);
  });

  test('closing the sheet is no error, and a failure is', async ({ page, phone }) => {
    phone.refuse('Share', 'Share canceled');
    expect(await share(page)).toBe(false);
    phone.refuse('Share', 'Error sharing item');
    await expect(share(page)).rejects.toThrow('Error sharing item');
  });

  test('a file that cannot be written is not offered', async ({ page, phone }) => {
    phone.refuse('Filesystem.writeFile', "'writeFile' failed with: No space left on device", 'OS-PLUG-FILE-0013');
    await expect(share(page)).rejects.toThrow('No space left');
    expect(phone.shared).toEqual([]);
  });

  test('a copy left by an app that was ended goes at the next launch', async ({ page, phone }) => {
    phone.files.set('file:///CACHE/shared/history.csv', FILE.text);
    await page.evaluate(() => device.finishLaunch());
    await expect.poll(() => phone.files.size).toBe(0);
  });
});

test('a browser downloads the file', async ({ page, adapterOrigin }) => {
  await page.goto(adapterOrigin);
  const [download] = await Promise.all([page.waitForEvent('download'), share(page)]);
  expect(download.suggestedFilename()).toBe(FILE.name);
  expect(await readFile(await download.path(), 'utf8')).toBe(FILE.text);
});
