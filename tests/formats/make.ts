/** `npm run save-formats` saves this version's example. Its passwords and keys are made up, and open nothing else. */
import assert from 'node:assert/strict';
import { mkdirSync, mkdtempSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { makeBackup } from '@shop-ledger/client/backup';
import { zipSync } from 'fflate';
import { format, resolveConfig } from 'prettier';
import { version } from '../../package.json';
import { assertFigures, entriesOf, rawEntriesOf } from '../model/figures';
import { busyTeam } from '../support/busy-team';
import { ok } from '../support/shop';
import { OWNER_LOGIN } from '../sync/world';
import { figuresOf } from './figures';
import { EXAMPLES, FILES, portsIn, serverIn, versionsIn } from './rig';

async function liveIn(folder) {
  const server = await serverIn(folder, Date.UTC(2027, 2, 1, 4));
  const secrets = { owner: new Map(), ali: new Map(), zebo: new Map() };
  const team = await busyTeam(server, (name) => portsIn(folder, name, secrets[name]));
  const { owner, ali, zebo, recoveryCode } = team;
  const figures = { server: await figuresOf(owner.shop), ali: await figuresOf(ali.shop) };
  // What only the phone holds is what an upgrade could lose for good.
  await owner.sell(4200);
  figures.owner = await figuresOf(owner.shop);
  const entries = await entriesOf(owner.shop);
  await assertFigures(owner.shop, entries);
  assert.notDeepEqual(figures.owner, figures.server);

  ok(await owner.app.account.noteRecoveryCodeSaved(recoveryCode));
  writeFileSync(join(folder, FILES.backup), ok(await makeBackup(owner.app)).bytes);
  writeFileSync(join(folder, 'entries.json'), JSON.stringify(await rawEntriesOf(owner.shop)));
  const { identity } = owner.shop.store;
  for (const phone of [owner, ali, zebo]) await phone.app.close();
  await server.close();
  rmSync(join(folder, 'zebo'), { recursive: true });
  return {
    versions: versionsIn(folder),
    kinds: [...new Set(entries.map(({ type }) => type))].sort(),
    time: server.time,
    identity,
    login: OWNER_LOGIN,
    recoveryCode,
    keychains: { owner: Object.fromEntries(secrets.owner), ali: Object.fromEntries(secrets.ali) },
    figures,
  };
}

const [folder, example] = [mkdtempSync(join(tmpdir(), 'formats-')), join(EXAMPLES, version)];
const about = await liveIn(folder);
const files = readdirSync(folder, { recursive: true })
  .filter((path) => statSync(join(folder, path)).isFile())
  .map((path) => [path.replaceAll('\\', '/'), readFileSync(join(folder, path))]);
mkdirSync(example, { recursive: true });
writeFileSync(join(example, 'files.zip'), zipSync(Object.fromEntries(files), { level: 9 }));
const filepath = join(example, 'about.json');
writeFileSync(
  filepath,
  await format(JSON.stringify(about), { ...(await resolveConfig(filepath)), filepath }),
);
rmSync(folder, { recursive: true });
console.log(`Saved ${example}`, about.versions);
