import * as client from '@shop-ledger/client';
import { expect, sharedTexts, test } from './support';
import { choose, counterOf, expectFigure, grocery } from './support/counter';
import { atHome, pressAll, said } from './support/team';

test('each everyday job is done within its number of taps from Home', async ({ server, newPhone }) => {
  const shop = await grocery();
  const owe = async (name, amount, due, times = 1) => {
    const customer = await shop.must(client.addParty, { role: 'customer', set: { name } });
    for (let count = 0; count < times; count++)
      await shop.must(client.sell, { lines: [{ amount }], pay: 'credit', customer, due });
  };
  await owe('Qodir', 2400, '2027-03-20', 14);
  await owe('Jamshed', 5000, '2027-03-02');
  const phone = await counterOf(shop, { server, newPhone });
  await atHome(phone);
  // The page counts them, so that a tap which a helper makes is counted too.
  await phone.evaluate(() => addEventListener('pointerdown', () => (window.taps += 1), true));

  const job = (name, most, taps, check) =>
    test.step(name, async () => {
      await atHome(phone);
      await phone.evaluate(() => (window.taps = 0));
      await pressAll(phone, ...taps);
      await check();
      const counted = await phone.evaluate(() => window.taps);
      expect(counted).toBeGreaterThan(0);
      expect(counted).toBeLessThanOrEqual(most);
    });
  const revenue = (text) => () => expectFigure(phone, 'revenue', text);

  await job('one usual product, cash', 3, ['New sale', 'Bread', 'Cash'], revenue('4.00'));
  await job('10 somoni of rice', 6, ['New sale', 'Rice', '1', '0', /^10\.00/, 'Cash'], revenue('14.00'));
  await job(
    'three products, haggled from 47 to 45',
    8,
    ['New sale', 'Bread', 'Oil', 'Tea', /^Total: 47\.00/, '4', '5', 'Cash'],
    revenue('59.00'),
  );

  // New sale opens on the tab that was used last.
  await pressAll(phone, 'New sale');
  await choose(phone, 'tab', 'Amount');
  await pressAll(phone, 'Back');
  await job('35 as a plain amount, cash', 4, ['New sale', '3', '5', 'Cash'], revenue('94.00'));
  await job('35 on credit to a regular', 5, ['New sale', '3', '5', 'On credit', /^Zebo/], revenue('129.00'));

  await job('300 against 14 small debts', 7, ['Debts', /^Qodir/, 'Paid', '3', '0', '0', 'Cash'], () =>
    expectFigure(phone, 'balance', '36.00 TJS'),
  );
  await pressAll(phone, 'Back', 'Back');
  await job('remind the longest overdue', 3, ['Debts', /^Jamshed/, 'Remind'], () =>
    expect.poll(async () => (await sharedTexts(phone)).join()).toContain('50.00'),
  );
  await pressAll(phone, 'Back', 'Back');
  await job('an expense of 20', 5, ['Expenses', 'Add', '2', '0', 'Transport'], () =>
    expect(said(phone, '20.00').first()).toBeVisible(),
  );
  await pressAll(phone, 'Back');
  await expectFigure(phone, 'expenses', '20.00');
});
