import { Dice } from '../support/dice';
import { CUSTOMERS, GOODS, openGrocery, openStall, STALL_GOODS } from './month/first-day';
import { Paper, written } from './month/paper';
import { Seller, starting, typeSum } from './month/seller';
import { expect, screenshot, test } from './support';
import { choose, expectFigure } from './support/counter';
import { productRow, typeOnPad } from './support/products';
import {
  atHome,
  fill,
  openTeam,
  press,
  pressAll,
  pressAndConfirm,
  said,
  signIn,
  syncSays,
} from './support/team';

const [BREAD, OIL, RICE, TEA] = GOODS;
/** Otherwise only the days on which something happens are played. */
const EVERY_DAY = process.env.EVERY_DAY === '1';

test('a month in a grocery and two stalls agrees with the sums kept on paper', async ({
  server,
  newPhone,
}) => {
  test.setTimeout(3_600_000);
  const [paper, dice] = [new Paper(), new Dice(3)];
  const morning = () => `2027-03-${String(paper.day).padStart(2, '0')}T08:00`;
  const freshPhone = (path = '/') => newPhone({ path, at: morning() });
  async function startServer() {
    await server.stop();
    await server.start(Date.parse(`${morning()}+05:00`));
  }

  await startServer();
  const owner = new Seller(await freshPhone(), 'Shop', paper);
  await openGrocery(owner.phone, paper);
  const hire = async (name, point) =>
    new Seller(await openStall(owner.phone, { point, name }, paper, freshPhone), point, paper);
  const [ali, nigina] = [await hire('Ali', 'Bazaar'), await hire('Nigina', 'Station')];
  let employees = [ali, nigina];

  const basket = (shelf) =>
    dice
      .shuffled(shelf)
      .slice(0, dice.between(1, 3))
      .map((goods) => ({ goods, qty: goods.unit === 'kg' ? dice.pick([0.5, 1.5, 2]) : dice.between(1, 3) }));
  const serve = (seller) =>
    seller.sell(
      basket(seller === owner ? GOODS : STALL_GOODS),
      dice.pick([{}, {}, {}, { card: true }, { customer: dice.pick(CUSTOMERS) }]),
    );
  const look = (seller, name) => screenshot(seller.phone, `month-${paper.day}-${name}`);

  const happenings = {
    async 2() {
      for (let customer = 0; customer < (EVERY_DAY ? 25 : 4); customer++) await serve(owner);
      const lines = [OIL, TEA].map((goods) => ({ goods, qty: 2 }));
      await owner.sell(lines, { haggled: 6500 });
      await owner.takePayment(CUSTOMERS[7], 5000);
      await ali.spend(1500, 'Transport');
    },

    async 6() {
      const { phone } = owner;
      await press(phone, 'Arrival');
      await productRow(phone, OIL.name).click();
      await typeOnPad(phone, '48');
      await press(phone, 'Next');
      await typeSum(phone, 1975);
      await pressAll(phone, 'Done', /^Next ·/);
      await choose(phone, 'radio', 'On credit');
      await press(phone, 'New supplier');
      await fill(phone, 'Name', 'Анбори Карим');
      await press(phone, 'Save');
      await expect(phone.getByRole('button', { name: 'Remove the supplier' })).toBeVisible();
      await look(owner, 'delivery');
      await press(phone, 'Save');
      paper.takeIn('Shop', { goods: OIL, qty: 48 }, 1975);
      paper.owedToSupplier += 48 * 1975;
      await owner.sell([{ goods: OIL, qty: 3 }]);
    },

    async 9() {
      await nigina.sell([{ goods: OIL, qty: 3 }]);
      await nigina.phone
        .getByRole('button', { name: starting(OIL.name) })
        .first()
        .click();
      await pressAll(nigina.phone, 'Return', `Return more: ${OIL.name}`, 'Cash');
      await expect(said(nigina.phone, /Returned: 1.pcs/)).toBeVisible();
      await look(nigina, 'return');
      await press(nigina.phone, 'Back');
      nigina.till += paper.sell(nigina.point, [{ goods: OIL, qty: -1 }]);

      await ali.tapIn([{ goods: RICE, qty: 15 }]);
      await press(ali.phone, /345\.00/);
      await pressAndConfirm(ali.phone, 'Void');
      await expect(said(ali.phone, /^Voided/).first()).toBeVisible();
      await look(ali, 'mistake');
      await press(ali.phone, 'Back');
      await ali.sell([{ goods: RICE, qty: 1.5 }]);
    },

    async 15() {
      await owner.takePayment(CUSTOMERS[0], 10_000);
      await ali.sell([{ goods: BREAD, qty: 3 }], { customer: CUSTOMERS[0] });
      await owner.spend(120_000, 'Rent');
      await look(ali, 'no-signal');
    },

    async 22() {
      await nigina.closeShift(500);
      await syncSays(nigina.phone, 'Everything is sent');
      await openTeam(owner.phone);
      await pressAll(owner.phone, /^Nigina/, 'Deactivate');
      await expect(said(owner.phone, /sends what it holds/)).toBeVisible();
      await press(owner.phone, 'Deactivate');
      await expect(said(nigina.phone, /You can only look/)).toBeVisible();
      await look(nigina, 'left');
      await pressAll(owner.phone, 'Back', 'Back');
      employees = [ali];
    },

    async 27() {
      await serve(owner);
      await syncSays(owner.phone, 'Everything is sent');
      await owner.phone.close();
      owner.phone = await freshPhone();
      await signIn(owner.phone);
      await atHome(owner.phone);
      await owner.takePayment(CUSTOMERS[59], 40_000);
    },
  };
  const NO_SIGNAL = 15;

  for (let day = 2; day <= 31; day++) {
    if (!EVERY_DAY && !happenings[day]) continue;
    await test.step(`${day} March`, async () => {
      paper.day = day;
      await startServer();
      const contexts = () => [owner, ...employees].map(({ phone }) => phone.context());
      for (const { phone } of [owner, ...employees]) {
        await phone.context().clock.setSystemTime(`${morning()}+05:00`);
        await phone.reload();
        await atHome(phone);
        await phone.context().setOffline(day === NO_SIGNAL);
      }
      for (const employee of employees) await employee.openShift(5000);
      for (let round = 0; round < (EVERY_DAY ? 3 : 1); round++)
        for (const seller of [owner, ...employees]) await serve(seller);
      await happenings[day]?.();
      for (const employee of employees) await employee.closeShift();
      for (const context of contexts()) await context.setOffline(false);
      for (const employee of employees) await employee.checkHome(employee.point);
      await owner.checkHome(undefined);
      if (happenings[day]) await look(owner, 'evening');
    });
  }

  const { phone } = owner;
  await owner.checkMonth(undefined);
  await ali.checkMonth(ali.point);
  await press(phone, 'Products');
  await expectFigure(phone, 'stock-value', written(paper.stockValue));
  await pressAll(phone, 'Back', 'Shifts');
  await expectFigure(phone, 'tills-short', '5.00');
  await look(owner, 'shifts');
  await pressAll(phone, 'Back', 'Debts');
  await expectFigure(phone, 'debts-total', `${written(paper.owedToUs)} TJS`);
  await look(owner, 'debts');
  await choose(phone, 'tab', 'We owe');
  await expectFigure(phone, 'debts-total', `${written(paper.owedToSupplier)} TJS`);
  await press(phone, 'Back');
  await expect(phone.getByRole('button', { name: /^Needs attention/ })).toHaveCount(0);
  test.info().annotations.push({ type: 'paper', description: JSON.stringify(paper.figures()) });
});
