/** A debt notebook to start from, and ways to read its screens. */
import * as client from '@shop-ledger/client';
import { ownersShop } from '../../support/shop';
import { expect, sharedTexts } from '.';
import { phoneHolding } from './ledger-copy';
import { figure, press } from './team';

export const at = '2027-03-10T12:00';

export const customer = ({ must }, name, fields = {}) =>
  must(client.addParty, { role: 'customer', set: { name, ...fields } });
export const credit = ({ must }, party, amount, due, point = undefined) =>
  must(client.sell, { lines: [{ amount }], pay: 'credit', customer: party, due, point });

/** Ҷамшед owes 50.00, overdue by a day, and Zebo 150.00, not yet due. */
export async function notebook(fields = {}) {
  const owner = await ownersShop();
  await credit(owner, await customer(owner, 'Zebo'), 15_000, '2027-03-15');
  const jamshed = await customer(owner, 'Ҷамшед', fields);
  const debt = await credit(owner, jamshed, 5000, '2027-03-09');
  return { ...owner, jamshed, debt };
}

export async function openDebts(holder, fixtures, person = undefined) {
  const phone = await phoneHolding(holder, fixtures, { at });
  await press(phone, 'Debts');
  if (person) await press(phone, person);
  return phone;
}

/** A list recycles its rows, so their order in the page is not that on the screen. */
const rowsOf = (phone, id) =>
  figure(phone, id).evaluateAll((rows) =>
    rows
      .sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y)
      .map((row) => row.textContent),
  );
export const expectRows = (phone, id, patterns, count = undefined) =>
  expect
    .poll(async () => (await rowsOf(phone, id)).slice(0, count))
    .toEqual(patterns.map((pattern) => expect.stringMatching(pattern)));
export const expectBalance = (phone, text) => expect(figure(phone, 'balance')).toHaveText(`${text} TJS`);
export const lastShared = async (phone) => (await sharedTexts(phone)).at(-1)?.replaceAll('\u00a0', ' ');
