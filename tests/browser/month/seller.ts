/** One person with a phone. Whatever they tap in, they also write on the paper. Each job ends at Home. */
import { expect, type Page } from '../support';
import { choose, expectFigure } from '../support/counter';
import { typeOnPad } from '../support/products';
import { atHome, fill, press, pressAll, said } from '../support/team';
import { written, type Line, type Paper } from './paper';

export const typeSum = (phone: Page, diram: number) => typeOnPad(phone, String(diram / 100));
export const starting = (name: string) => new RegExp(`^${name}`);

interface Terms {
  card?: boolean;
  /** Who takes it on credit. */
  customer?: string;
  haggled?: number;
}

export class Seller {
  /** What should be in the till. */
  till = 0;

  constructor(
    public phone: Page,
    readonly point: string,
    private readonly paper: Paper,
  ) {}

  async tapIn(lines: Line[], { card, customer, haggled }: Terms = {}) {
    const { phone } = this;
    await press(phone, 'New sale');
    for (const { goods, qty } of lines) {
      await press(phone, goods.name);
      if (goods.unit === 'kg') {
        await typeOnPad(phone, String(qty));
        await press(phone, new RegExp(`^${qty}.kg`));
      } else for (let more = 1; more < qty; more++) await press(phone, `More: ${goods.name}`);
    }
    if (haggled) {
      await press(phone, /^Total/);
      await typeSum(phone, haggled);
    }
    await press(phone, customer ? 'On credit' : card ? 'Card / transfer' : 'Cash');
    if (customer) await this.find(customer);
    await atHome(phone);
  }

  async sell(lines: Line[], terms: Terms = {}) {
    await this.tapIn(lines, terms);
    const total = this.paper.sell(this.point, lines, terms.haggled);
    if (terms.customer) this.paper.lend(terms.customer, total);
    else if (!terms.card) this.till += total;
  }

  private async find(customer: string) {
    await fill(this.phone, 'Name or phone', customer);
    // The row moves as the list narrows.
    const people = this.phone.getByRole('button', { name: /^\S+ \S+ов/ });
    await expect(people).toHaveText([new RegExp(customer)]);
    await people.click();
  }

  async takePayment(customer: string, amount: number) {
    await pressAll(this.phone, 'Debts', 'Search');
    await this.find(customer);
    await press(this.phone, 'Paid');
    await typeSum(this.phone, amount);
    await press(this.phone, 'Cash');
    this.paper.lend(customer, -amount);
    this.till += amount;
    await expectFigure(this.phone, 'balance', `${written(this.paper.debts.get(customer))} TJS`);
    await pressAll(this.phone, 'Back', 'Back');
  }

  async spend(amount: number, category: string) {
    await pressAll(this.phone, 'Expenses', 'Add');
    await typeSum(this.phone, amount);
    await press(this.phone, category);
    await expect(this.phone.getByTestId('expense').filter({ hasText: category })).toContainText(
      written(amount),
    );
    await press(this.phone, 'Back');
    this.paper.spend(this.point, amount);
    this.till -= amount;
  }

  async openShift(float: number) {
    await press(this.phone, /^Open shift/);
    await typeSum(this.phone, float);
    await press(this.phone, 'Open shift');
    await expect(said(this.phone, 'My shift')).toBeVisible();
    this.till = float;
  }

  async closeShift(short = 0) {
    await pressAll(this.phone, /^My shift/, 'Close shift');
    await typeSum(this.phone, this.till - short);
    await pressAll(this.phone, 'Next', 'Yes, that is the count');
    await expectFigure(this.phone, 'expected', written(this.till));
    await press(this.phone, 'Close shift');
    await expect(this.phone.getByRole('button', { name: 'Close shift' })).toHaveCount(0);
    await press(this.phone, 'Back');
  }

  async checkHome(point: string | undefined) {
    const { profit, revenue, cost } = this.paper.figures({ day: this.paper.day, point });
    await expectFigure(this.phone, 'profit', `${written(profit)} TJS`);
    await expectFigure(this.phone, 'revenue', written(revenue));
    await expectFigure(this.phone, 'cost', written(cost));
  }

  async checkMonth(point: string | undefined) {
    const { profit, ...parts } = this.paper.figures({ point });
    await press(this.phone, 'Reports');
    await choose(this.phone, 'tab', 'Month');
    await expectFigure(this.phone, 'report-profit', `${written(profit)} TJS`);
    for (const [name, amount] of Object.entries(parts))
      await expectFigure(this.phone, `report-${name}`, written(amount));
    await press(this.phone, 'Back');
  }
}
