/** A small grocery, and a phone that holds it. */
import * as client from '@shop-ledger/client';
import { ownersShop } from '../../support/shop';
import { expect, type Page } from '.';
import { phoneHolding } from './ledger-copy';
import { figure } from './team';

export const CODES = { cola: '036000291452', pens: '4006381333931', unknown: '5901234123457' };

/** Its clock says 1 March 2027. Zebo may owe 100.00. */
export async function grocery() {
  const owner = await ownersShop();
  const add = (name, price, more = {}) =>
    owner.must(client.addProduct, { name, price, cost: price / 2, stock: 50_000, ...more });
  return {
    ...owner,
    bread: await add('Bread', 400),
    rice: await add('Rice', 2300, { unit: 'kg' }),
    oil: await add('Oil', 2200),
    tea: await add('Tea', 2100),
    cola: await add('Cola', 800, { barcodes: [CODES.cola] }),
    bluePen: await add('Blue pen', 200, { barcodes: [CODES.pens] }),
    redPen: await add('Red pen', 300, { barcodes: [CODES.pens] }),
    melon: await add('Melon', 0),
    zebo: await owner.must(client.addParty, { role: 'customer', set: { name: 'Zebo', limit: 10_000 } }),
  };
}

/** The phone's clock says 10 March 2027. */
export const counterOf = (holder, fixtures, options = {}): Promise<Page> =>
  phoneHolding(holder, fixtures, { at: '2027-03-10T12:00', ...options });

export const expectFigure = (phone: Page, id: string, text: string | RegExp | (string | RegExp)[]) =>
  expect(figure(phone, id)).toHaveText(text);

export const choose = (phone: Page, role: 'tab' | 'radio', name: string | RegExp) =>
  phone.getByRole(role, { name }).last().click();
