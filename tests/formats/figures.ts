/** The figures that an example must keep. Fields are picked by name, so that a query may grow new ones. */
import * as client from '@shop-ledger/client';

const ALL_TIME = { from: '2027-01-01', to: '2027-12-31' };

const FIELDS = {
  report:
    'revenue cost expenses losses profit receipts cash card credit uncosted repaid stocked salary bestDay',
  product: 'id name fullName unit price cost threshold barcodes qty',
  review: 'id opening arrived sold adjusted left',
  debtor: 'id name balance due overdue',
  person: 'id name phone note language limit remindedOn balance',
  shift: 'id member float revenue expected counted difference correction',
};

/** One line for each thing, which keeps the saved file short and a failure readable. */
const lineOf = (kind) => (row) =>
  FIELDS[kind]
    .split(' ')
    .map((field) => `${field}=${row[field] ?? ''}`)
    .join(' ');

async function figuresAt(shop, point) {
  const ask = (query, input = {}) => shop.ask(query, { ...input, point });
  const people = [];
  for (const role of ['customer', 'supplier']) {
    for (const { id } of await ask(client.parties, { role }))
      people.push(await ask(client.partyById, { party: id }));
  }
  return {
    report: lineOf('report')(await ask(client.report, ALL_TIME)),
    products: (await ask(client.products)).map(lineOf('product')).sort(),
    stock: (await ask(client.stockReview, ALL_TIME)).map(lineOf('review')).sort(),
    debtors: (await ask(client.debtors)).map(lineOf('debtor')).sort(),
    people: people.map(lineOf('person')).sort(),
    shifts: (await ask(client.shiftList))
      .map((shift) => lineOf('shift')({ ...shift, ...shift.closing }))
      .sort(),
  };
}

export async function figuresOf(shop) {
  const { name, currency, margin } = await shop.ask(client.business);
  const figures = { business: { name, currency, margin }, all: await figuresAt(shop, undefined) };
  if (shop.store.identity.point) return figures;
  for (const { id } of await shop.ask(client.points)) figures[id] = await figuresAt(shop, id);
  return figures;
}
