import AxeBuilder from '@axe-core/playwright';
import { expect, installedForOffline, screenshot, test } from './support';
import { press } from './support/team';

test('the whole guide reads offline, in Tajik, on the smallest phone', async ({ newPhone }) => {
  const phone = await newPhone({ viewport: { width: 320, height: 568 }, serviceWorkers: 'allow' });
  await phone.getByRole('tab', { name: 'Тоҷикӣ' }).click();
  const fetched = await phone.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  expect(fetched.join(), 'the start waits for no picture').not.toContain('.webp');
  await installedForOffline(phone);
  await phone.context().setOffline(true);

  await screenshot(phone, 'guide-welcome');
  await press(phone, 'Тарзи истифода');
  await screenshot(phone, 'guide');
  await press(phone, 'Фурӯши аввал');
  for (const topic of ['sale', 'weight', 'credit', 'arrival', 'mistakes', 'shifts', 'employee', 'safety']) {
    const picture = phone.locator(`img[src*="/${topic}-tg."]`);
    await expect.poll(() => picture.evaluate((image) => image.naturalWidth / image.naturalHeight)).toBe(0.6);
    await screenshot(phone, `guide-${topic}`);
    if (topic === 'safety') break;
    await press(phone, /^Идома: /);
  }
  const { violations } = await new AxeBuilder({ page: phone }).withTags(['wcag2a', 'wcag2aa']).analyze();
  expect(violations).toEqual([]);
  await press(phone, 'Тайёр');
  await expect(phone.getByRole('heading', { name: 'Тарзи истифода' })).toBeVisible();
});
