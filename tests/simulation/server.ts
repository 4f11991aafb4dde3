/** The real handlers on a database in memory, which can be put back to any earlier copy. */
import { localWakeups, openApi, sqliteDatabase } from '@shop-ledger/server';
import Sqlite from 'better-sqlite3';
import { quickHasher, SERVER } from '../sync/world';

export class SimulatedServer {
  file = undefined;
  private api = undefined;
  private dice;

  constructor(private readonly world) {
    this.dice = world.dice.fork();
  }

  async open(copy = undefined) {
    this.file?.close();
    this.file = new Sqlite(copy?.bytes ?? ':memory:');
    this.api = await openApi({
      db: sqliteDatabase(this.file),
      now: () => this.world.now,
      random: this.dice.bytes,
      hasher: quickHasher,
      wakeups: localWakeups(),
    });
  }

  copy() {
    return { bytes: this.file.serialize(), ids: this.ids(), hasAccounts: this.hasAccounts() };
  }

  ids() {
    return this.file.prepare('SELECT id FROM change_log').pluck().all();
  }

  hasAccounts() {
    return this.file.prepare(`SELECT 1 FROM account WHERE member = 'owner'`).get() !== undefined;
  }

  async handle({ method, url, headers, body }) {
    const request = { method, url: url.slice(SERVER.length), authorization: headers.Authorization, body };
    return this.api.handle({ ...request, address: '192.0.2.1' });
  }
}
