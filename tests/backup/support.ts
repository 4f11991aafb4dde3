import { addProduct } from '@shop-ledger/client';
import { makeBackup, openBackup } from '@shop-ledger/client/backup';
import { ok } from '../support/shop';
import { offlineOwner, OWNER_LOGIN, serverInMemory } from '../sync/world';

export async function saveCode({ app: { account } }) {
  const code = ok(await account.recoveryCode());
  ok(await account.noteRecoveryCodeSaved(code));
  return code;
}

export const backUp = async (phone) => ok(await makeBackup(phone.app)).bytes;

export async function restore(phone, bytes, code?) {
  const opened = ok(await openBackup(phone.app, bytes, { code }));
  ok(await opened.restore());
  return opened.plan;
}

export const addRice = async ({ shop }) =>
  ok(await shop.do(addProduct, { name: 'Rice', price: 1200, cost: 900, stock: 10_000 })).id;

/** A shop with no account, one product and one sale, whose owner has written the code down. */
export async function loneShop(ports?) {
  const server = await serverInMemory();
  const { owner, point } = await offlineOwner(server, ports);
  const rice = await addRice(owner);
  await owner.sell(100);
  return { server, owner, point, rice, code: await saveCode(owner) };
}

/** All that a failed restore must leave as it was. */
export const stateOf = async (phone) => ({
  file: phone.app.ledgers.shelf.current,
  others: phone.app.ledgers.shelf.others,
  secrets: [...phone.secrets],
  entries: await phone.rows('SELECT * FROM entries'),
  meta: await phone.rows('SELECT * FROM meta'),
});

export const keysOf = async ({ app }) => ok(await app.account.ownerKeys());

export const sellMany = async ({ shop }, point, count) => {
  const sale = { type: 'sale', scope: point, lines: [{ total: 1 }], cash: 1 };
  ok(await shop.doAll(Array.from({ length: count }, () => ({ draft: async () => [sale] }))));
};

/** The same, with an account. */
export async function linked() {
  const shop = await loneShop();
  ok(await shop.owner.app.account.register(OWNER_LOGIN));
  await shop.owner.sync();
  return shop;
}
