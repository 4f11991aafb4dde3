/** An app from before three kinds of entry existed. It meets them through the real code, as kinds it cannot read. */

const NEWER_TYPES = /"type":"(return|count|arrival)"/;
export const NEWER_ACTIONS = ['takeReturn', 'count', 'arrival'];

export function runAsOlderApp(store) {
  const write = store.write.bind(store);
  store.write = (work) =>
    write((transaction) => {
      const accept = transaction.accept.bind(transaction);
      transaction.accept = async (raws, options) => {
        const strange = (raw) => ({ ...raw, body: raw.body.replace(NEWER_TYPES, '"type":"newer $1"') });
        await accept(raws.map(strange), options);
        const text = `UPDATE unread SET body = replace(body, '"type":"newer ', '"type":"')`;
        await transaction.db.all({ text, params: [] });
      };
      return work(transaction);
    });
}

/** To the app, an upgrade is that what it left unread was last tried by an earlier format. */
export async function upgrade(phone) {
  phone.isOlderApp = false;
  phone.oldCopy = undefined;
  phone.disk.full = false;
  for (const file of phone.disk.files.values())
    file.exec(`UPDATE unread SET format = 0 WHERE body NOT LIKE '%"forged"%'`);
  await phone.restart();
}
