/** Makes docs/screens.png from the demo shop. */
import { join } from 'node:path';
import { PRODUCTS } from '../../packages/client/src/demo/cast';
import { root } from '../../scripts/paths.js';
import { test, type Page } from '../browser/support';
import { figure, pressAll } from '../browser/support/team';
import { LANGUAGE_NAMES, wordsIn } from '../browser/support/words';

test('the picture in the README', async ({ newPhone, browser }) => {
  test.slow();
  const pictures: string[] = [];

  async function demoIn(language: string, colorScheme: 'light' | 'dark' = 'light') {
    const phone = await newPhone({ at: '2027-03-14T15:00', colorScheme });
    await phone.getByRole('tab', { name: LANGUAGE_NAMES[language] }).click();
    await pressAll(phone, wordsIn(language).onboarding.tryDemo);
    await figure(phone, 'profit').waitFor({ timeout: 120_000 });
    return phone;
  }

  async function take(phone: Page) {
    await phone.evaluate(() => document.activeElement.blur());
    // Lists measure themselves, and charts are drawn late.
    await phone.waitForTimeout(1000);
    pictures.push((await phone.screenshot()).toString('base64'));
  }

  await take(await demoIn('tg'));

  const [russian, { common, placeNames }] = [await demoIn('ru'), wordsIn('ru')];
  const [bread, rice] = PRODUCTS.map(({ name }) => name.ru);
  await pressAll(russian, placeNames.newSale, bread, bread, rice, '1', '0', /^10,00/);
  await take(russian);
  await pressAll(russian, common.back, placeNames.debts);
  await take(russian);

  const english = await demoIn('en', 'dark');
  await pressAll(english, 'Reports');
  await english.locator('canvas').first().waitFor();
  await take(english);

  const page = await browser.newPage({ viewport: { width: 1530, height: 776 }, isMobile: false });
  const images = pictures.map(
    (data) =>
      `<img width="360" height="740" style="border-radius: 20px" src="data:image/png;base64,${data}">`,
  );
  await page.setContent(
    `<body style="margin: 18px; display: flex; gap: 18px; background: #d5dcd7">${images.join('')}`,
  );
  await page.screenshot({ path: join(root, 'docs/screens.png') });
  await page.close();
});
