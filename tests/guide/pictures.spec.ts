/** Takes the guide's pictures, by following its steps in each language. */
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { LANGUAGES } from '@shop-ledger/ledger';
import { CUSTOMERS, PRODUCTS, SHOP } from '../../packages/client/src/demo/cast';
import { root } from '../../scripts/paths.js';
import { expect, sharedTexts, test } from '../browser/support';
import { EMPLOYEE, figure, fill, keyIn, OWNER, press, pressAll } from '../browser/support/team';
import { BOLD, LANGUAGE_NAMES, wordsIn } from '../browser/support/words';
import { PICTURE, pictureOf } from './pictures';

const starting = (name) => new RegExp(`^${name}`);
const choose = (phone, name) => phone.getByRole('tab', { name }).last().click();

for (const language of LANGUAGES) {
  const { account, common, guideButtons, journal, onboarding, recovery, shifts, team } = wordsIn(language);
  const button = Object.fromEntries(
    Object.entries(guideButtons).map(([key, name]) => [key, name.replaceAll(BOLD, '')]),
  );
  const [bread, rice, , oil] = PRODUCTS.map(({ name }) => name[language]);

  /** Playwright saves no WebP, so Chromium is asked directly. */
  async function take(phone, topic) {
    await expect(phone.getByRole('status').filter({ hasText: /./, visible: true })).toHaveCount(0);
    await phone.evaluate(() => document.activeElement.blur());
    // Sheets slide, and lists measure themselves.
    await phone.waitForTimeout(1000);
    const session = await phone.context().newCDPSession(phone);
    const { data } = await session.send('Page.captureScreenshot', {
      format: 'webp',
      quality: 65,
      clip: { x: 0, y: 0, ...PICTURE, scale: 1.5 },
    });
    await session.detach();
    writeFileSync(join(root, pictureOf(topic, language)), data, 'base64');
  }

  async function enter(phone, { email, password }, action) {
    await fill(phone, account.email, email);
    await fill(phone, account.password, password);
    await press(phone, action);
  }

  test(`at the counter, in ${language}`, async ({ newPhone }) => {
    const phone = await newPhone({ at: '2027-03-10T15:00' });
    await choose(phone, LANGUAGE_NAMES[language]);
    await press(phone, onboarding.tryDemo);
    await figure(phone, 'profit').waitFor({ timeout: 120_000 });

    await pressAll(phone, button.newSale, bread, bread, oil);
    await take(phone, 'sale');
    await pressAll(phone, rice, '1', '0');
    await take(phone, 'weight');
    await pressAll(phone, /^10[.,]00/, starting(button.total), '3', '8', button.cash);

    await pressAll(phone, starting(button.journal), new RegExp(`^${bread}.*38[.,]00`), button.return);
    await press(phone, journal.returnMore(oil));
    await take(phone, 'mistakes');
    await pressAll(phone, button.cash, common.back, common.back);

    await pressAll(phone, button.debts, new RegExp(CUSTOMERS[0].name[language]));
    await take(phone, 'credit');
    await pressAll(phone, common.back, common.back);

    await pressAll(phone, button.arrival, starting(bread), '5', '0', button.next, common.done);
    await press(phone, starting(`${button.next} · `));
    await take(phone, 'arrival');
  });

  test(`with an employee, in ${language}`, async ({ phone: owner, newPhone }) => {
    await choose(owner, LANGUAGE_NAMES[language]);
    await press(owner, button.startAsOwner);
    await fill(owner, common.businessName, SHOP[language]);
    await pressAll(owner, onboarding.start, button.settings, starting(button.register));
    await enter(owner, OWNER, button.register);
    await expect(figure(owner, 'recovery-group')).toHaveCount(7, { timeout: 60_000 });
    const groups = await figure(owner, 'recovery-group').allTextContents();
    await press(owner, recovery.written);
    for (const group of [3, 7]) await fill(owner, recovery.group(group), groups[group - 1]);
    await pressAll(owner, common.done, starting(button.backup));
    await take(owner, 'safety');

    await pressAll(owner, common.back, button.team, button.invite);
    await fill(owner, common.personName, { en: 'Ali', ru: 'Али', tg: 'Алӣ' }[language]);
    await pressAll(owner, team.makeInvite, team.sendLink);
    await owner.getByRole('img', { name: team.qr }).scrollIntoViewIfNeeded();
    await take(owner, 'employee');

    const employee = await newPhone();
    await choose(employee, LANGUAGE_NAMES[language]);
    await press(employee, button.join);
    await fill(employee, team.code, /http\S+/.exec((await sharedTexts(owner)).at(-1))[0]);
    await enter(employee, EMPLOYEE, team.joinAction);
    await employee.getByRole('heading', { name: onboarding.defaultPoint, exact: true }).waitFor();
    await pressAll(employee, starting(button.openShift), ...'100', button.openShift, button.newSale);
    await employee.getByRole('tab', { name: button.amount }).waitFor();
    await keyIn(employee, '845');
    await pressAll(employee, button.cash, starting(button.myShift), button.closeShift);
    await pressAll(employee, ...'940', button.next, shifts.countYes);
    await take(employee, 'shifts');
  });
}
