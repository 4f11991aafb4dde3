/** Files that earlier versions wrote open with the same figures, and those of a later one are left alone. */
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pendingCount, unreadableCount } from '@shop-ledger/client';
import { makeBackup, openBackup } from '@shop-ledger/client/backup';
import { ENTRY_TYPES } from '@shop-ledger/ledger';
import { describe, expect, onTestFinished, test } from 'vitest';
import { ENTRY_FORMAT } from '../../packages/client/src/store/raw-entry';
import { assertEqualsRebuild } from '../model/figures';
import { emptyShop, ok } from '../support/shop';
import { receive } from '../support/team';
import { newPhone } from '../sync/world';
import { figuresOf } from './figures';
import {
  BACKUP_VERSION_AT,
  EXAMPLES,
  FILES,
  portsIn,
  serverIn,
  unpack,
  versionsIn,
  withDatabase,
} from './rig';

const examples = readdirSync(EXAMPLES).sort((a, b) => a.localeCompare(b, 'en', { numeric: true }));
const aboutOf = (example) => JSON.parse(readFileSync(join(EXAMPLES, example, 'about.json'), 'utf8'));

function newFolder() {
  const folder = mkdtempSync(join(tmpdir(), 'formats-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  return folder;
}

/** A copy of an example's files. A phone of a name that it lacks is a fresh install. */
function copyOf(example) {
  const [folder, about] = [newFolder(), aboutOf(example)];
  unpack(example, folder);
  const offline = { time: about.time, network: async () => 'offline' };
  return {
    ...about,
    folder,
    read: (file) => readFileSync(join(folder, file)),
    async server() {
      const server = await serverIn(folder, about.time);
      onTestFinished(server.close);
      return server;
    },
    async phone(name, server = offline) {
      const secrets = new Map(Object.entries(about.keychains[name] ?? {}));
      const phone = await newPhone(server, portsIn(folder, name, secrets));
      onTestFinished(() => phone.app.close());
      return phone;
    },
  };
}

const schemaOf = (folder, file) =>
  withDatabase(join(folder, file), (db) =>
    db.prepare('SELECT name, sql FROM sqlite_schema ORDER BY name').all(),
  );

describe.each(examples)('what version %s saved', (example) => {
  test.each(['owner', 'ali'])(
    'the phone of %s opens with the same figures, also when they are rebuilt',
    async (name) => {
      const saved = copyOf(example);
      const { shop } = await saved.phone(name);
      expect(await figuresOf(shop)).toEqual(saved.figures[name]);
      await assertEqualsRebuild(shop);
    },
  );

  test('the entries are all read, and give the same figures', async () => {
    const saved = copyOf(example);
    const phone = await emptyShop();
    phone.clock.time = saved.time;
    await phone.shop.store.write((transaction) => transaction.setIdentity(saved.identity));
    await receive(phone, JSON.parse(saved.read('entries.json')));
    expect(await phone.shop.ask(unreadableCount)).toBe(0);
    expect(await figuresOf(phone.shop)).toEqual(saved.figures.owner);
  });

  test('the server gives the shop to a new phone, and its old phones go on where they were', async () => {
    const saved = copyOf(example);
    const server = await saved.server();
    const fresh = await saved.phone('fresh', server);
    ok(await fresh.app.account.signIn(saved.login));
    await fresh.sync();
    expect(await figuresOf(fresh.shop)).toEqual(saved.figures.server);

    const [owner, ali] = [await saved.phone('owner', server), await saved.phone('ali', server)];
    expect(await owner.shop.ask(pendingCount)).toBe(1);
    for (const phone of [owner, ali, fresh]) await phone.sync();
    expect(await figuresOf(fresh.shop)).toEqual(saved.figures.owner);
    expect(await ali.sales()).toContain(4200);
  });

  test('the recovery code still resets the password', async () => {
    const saved = copyOf(example);
    const fresh = await saved.phone('fresh', await saved.server());
    const { server, email } = saved.login;
    ok(
      await fresh.app.account.resetPassword({
        server,
        email,
        newPassword: 'mulberries by the canal',
        recoveryCode: saved.recoveryCode,
      }),
    );
    await fresh.sync();
    expect(await figuresOf(fresh.shop)).toEqual(saved.figures.server);
  });

  test('the backup restores on a fresh install with only the recovery code', async () => {
    const saved = copyOf(example);
    const fresh = await saved.phone('fresh');
    ok(
      await ok(await openBackup(fresh.app, saved.read(FILES.backup), { code: saved.recoveryCode })).restore(),
    );
    expect(await figuresOf(fresh.shop)).toEqual(saved.figures.owner);
  });

  test('its databases end up as new ones are, so no released migration was edited', async () => {
    const [saved, fresh] = [copyOf(example), newFolder()];
    await saved.phone('owner', await saved.server());
    const server = await serverIn(fresh, 0);
    await (await newPhone(server, portsIn(fresh, 'owner'))).app.close();
    await server.close();
    for (const file of [FILES.phone, FILES.server])
      expect(schemaOf(saved.folder, file)).toEqual(schemaOf(fresh, file));
  });

  test('a new kind of entry has raised the entries’ version, and that the phone’s', () => {
    const [{ versions, kinds }, latest] = [aboutOf(example), aboutOf(examples.at(-1)).versions];
    if (versions.entries === ENTRY_FORMAT) expect(kinds).toEqual(ENTRY_TYPES.toSorted());
    else expect(latest.phone).toBeGreaterThan(versions.phone);
  });
});

test('the latest example has today’s versions', async () => {
  const saved = copyOf(examples.at(-1));
  const owner = await saved.phone('owner', await saved.server());
  writeFileSync(join(saved.folder, FILES.backup), ok(await makeBackup(owner.app)).bytes);
  expect(versionsIn(saved.folder)).toEqual(saved.versions);
});

describe('what a newer version wrote', () => {
  test('a phone’s database is refused, and keeps every byte', async () => {
    const saved = copyOf(examples.at(-1));
    withDatabase(join(saved.folder, FILES.phone), (db) =>
      db.pragma(`user_version = ${saved.versions.phone + 1}`),
    );
    const files = () =>
      [saved.read(FILES.phone), saved.read('owner/index.json')].map((bytes) => bytes.toString('hex'));
    const before = files();
    await expect(saved.phone('owner')).rejects.toMatchObject({ reason: 'newer' });
    expect(files()).toEqual(before);
  });

  test.each(['wal', 'delete'])(
    'a server’s database is refused, and keeps every byte (journal: %s)',
    async (mode) => {
      const saved = copyOf(examples.at(-1));
      withDatabase(join(saved.folder, FILES.server), (db) =>
        db.exec(
          `PRAGMA journal_mode = ${mode}; UPDATE setting SET value = '${saved.versions.server + 1}' WHERE name = 'version'`,
        ),
      );
      const before = saved.read(FILES.server);
      await expect(saved.server()).rejects.toThrow(/Upgrade the server/);
      expect(saved.read(FILES.server).equals(before)).toBe(true);
    },
  );

  test('a backup is refused, and changes nothing', async () => {
    const saved = copyOf(examples.at(-1));
    const [owner, bytes] = [await saved.phone('owner'), saved.read(FILES.backup)];
    bytes.writeUInt16BE(saved.versions.backup + 1, BACKUP_VERSION_AT);
    expect(await openBackup(owner.app, bytes, { code: saved.recoveryCode })).toMatchObject({
      code: 'backup_newer',
    });
    expect([await figuresOf(owner.shop), owner.app.account.kept()]).toEqual([saved.figures.owner, []]);
  });

  test('entries count in no figure, and pass through sync and a backup to the letter', async () => {
    const saved = copyOf(examples.at(-1));
    const server = await saved.server();
    const owner = await saved.phone('owner', server);
    const sale = JSON.parse(saved.read('entries.json')).at(-1);
    const newer = [{ type: 'layaway' }, { tip: 500 }, { lines: [{ total: 4200, discount: 5 }] }].map(
      (change) => ({
        ...sale,
        id: owner.shop.newId(),
        body: JSON.stringify({ ...JSON.parse(sale.body), ...change }, null, 1),
      }),
    );
    await owner.shop.store.write((transaction) => transaction.accept(newer, { confirmed: false }));
    await owner.sync();

    const [synced, restored] = [await saved.phone('synced', server), await saved.phone('restored')];
    ok(await synced.app.account.signIn(saved.login));
    await synced.sync();
    ok(await synced.app.account.noteRecoveryCodeSaved(saved.recoveryCode));
    const { bytes } = ok(await makeBackup(synced.app));
    ok(await ok(await openBackup(restored.app, bytes, { code: saved.recoveryCode })).restore());
    for (const phone of [owner, synced, restored]) {
      expect(await phone.rows('SELECT id, author, scope, body FROM unread')).toEqual(
        expect.arrayContaining(newer),
      );
      expect([await phone.shop.ask(unreadableCount), await figuresOf(phone.shop)]).toEqual([
        3,
        saved.figures.owner,
      ]);
    }
  });
});
