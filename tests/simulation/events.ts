/** What people do, and what goes wrong beside the network. Each event has how often it happens. */
import assert from 'node:assert/strict';
import { members, readInviteLink } from '@shop-ledger/client';
import { makeBackup, openBackup } from '@shop-ledger/client/backup';
import { randomAction } from '../model/actions';
import { entriesOf } from '../model/figures';
import { randomImport } from '../model/imports';
import { ok } from '../support/shop';
import { forge } from './forgeries';
import { FATES, strayArrives } from './network-faults';
import { NEWER_ACTIONS, upgrade } from './older-app';

const YEAR_MS = 365 * 86_400_000;

const idle = (phones) => phones.filter((phone) => !phone.flight);
const hasKeys = (phone) => [...phone.secrets.keys()].some((name) => name.startsWith('keys.'));

/** A seller can act while a sync is waiting. If the app dies, they open it and save the same form again. */
async function act(world, phone) {
  const { name, command, input } = await randomAction(phone.shop, world.dice);
  if (phone.isOlderApp && NEWER_ACTIONS.includes(name)) return;
  const form = { ...input, id: phone.shop.newId() };
  const { written } = world.promises;
  const before = written.size;
  let result;
  const save = async () => (result = await phone.shop.do(command, form));

  const died = await phone.begin(save);
  const survived = written.size > before;
  if (died) await phone.begin(save);
  world.story.push(`  ${name}: ${result.code ?? 'saved'}${died ? ', at the second try' : ''}`);
  if (died && survived) assert.equal(result.code, 'already_saved');
  else
    assert.equal(
      written.size - before,
      result.value?.entries.length ?? 0,
      'the screen and the disk disagree',
    );
}

/** An import, or its undoing, is saved whole or not at all, and once even if the owner has to begin it again. */
async function importOrUndo(world, owner) {
  const { name, run, check } = await randomImport(owner.shop, world.dice);
  const held = await entriesOf(owner.shop);
  let result;
  const save = async () => (result = await run(owner.shop));
  if (await owner.begin(save)) await owner.begin(save);
  world.story.push(`  ${name}: ${result.code ?? 'saved'}`);
  const written = (await entriesOf(owner.shop)).slice(held.length);
  if (result.code === 'storage_full') assert.deepEqual(written, []);
  else check(held, written);
}

/** The phone's work moves on by a few requests. */
async function carry(world, phone) {
  for (let left = world.dice.between(1, 8); left > 0 && phone.flight; left--) {
    const fate = world.dice.weighted(world.fates);
    world.story.push(`  ${phone.flight.request.url.split(/example|\?/)[1]} ${fate}`);
    await FATES[fate][1](world, phone);
    if (fate === 'replyDelayed') return;
  }
}

function changeTeam(world, owner) {
  const { dice } = world;
  const { member, name } = dice.pick(world.employees);
  const change = dice.pick(['move', 'move', 'move', 'deactivate', 'deactivate', 'block', 'invite']);
  world.story.push(`  ${change} ${name}`);
  return owner.begin(() =>
    change === 'invite'
      ? invite(world, owner, member)
      : owner.app.team[change](member, dice.pick(world.points)),
  );
}

export async function invite(world, owner, member) {
  const made = await owner.app.team.invite({ member });
  if (made.ok) world.links.set(member, readInviteLink(made.value.link));
}

export const isOnTeam = async (owner, { member }) =>
  (await owner.shop.ask(members)).some(({ id, status }) => id === member && status === 'active');

/** Does what the phone's own status asks for. */
export async function mend(world, phone) {
  const { account } = phone.app;
  const link = world.links.get(phone.member);
  if (phone.outcome?.code === 'sign_in_needed') {
    const signedIn = await account.signIn(phone.login);
    if (signedIn.code === 'wrong_credentials' && phone.isOwners) await account.register(phone.login);
  }
  if (link && (await phone.app.joinByLink(link, phone.login)).ok) world.links.delete(phone.member);
  phone.outcome = await phone.app.syncNow();
}

const backUp = (world, owner) =>
  owner.begin(async () => {
    await owner.app.account.noteRecoveryCodeSaved(world.recoveryCode);
    const made = await makeBackup(owner.app);
    if (made.ok) world.backups.push(made.value.bytes);
  });

const restoreBackup = (world, owner) =>
  owner.begin(async () => {
    const opened = await openBackup(owner.app, world.dice.pick(world.backups), { code: world.recoveryCode });
    const restored = await ok(opened).restore();
    world.story.push(`  ${restored.code ?? 'restored'}`);
  });

async function restoreServer(world) {
  const copy = world.dice.pick([world.serverCopies.at(-1), world.dice.pick(world.serverCopies)]);
  const keysSurvive = copy.hasAccounts || world.owners.some(hasKeys);
  if (keysSurvive && world.promises.allowLoss({ server: copy })) await world.server.open(copy);
}

async function putBackOldCopy(world, phone) {
  if (!world.promises.allowLoss({ phone })) return;
  await phone.restart();
  phone.disk.putBack(phone.oldCopy);
  await phone.restart();
}

async function wipeKeychain(world, phone) {
  if (phone.isOwners && !world.server.hasAccounts()) return;
  phone.secrets.clear();
  await phone.restart();
}

const anyPhone = (world) => world.phones;
const noPhone = () => [undefined];

/** For each: how often, the phones that it can happen to, and what happens. */
export const DAILY_LIFE = {
  act: [34, anyPhone, act],
  // An import may write a count, which the older app does not know.
  importOrUndo: [3, ({ owners }) => owners.filter((phone) => !phone.isOlderApp), importOrUndo],
  sync: [16, ({ phones }) => idle(phones), (world, phone) => phone.sync().then(() => carry(world, phone))],
  carry: [14, ({ phones }) => phones.filter((phone) => phone.flight), carry],
  strayArrives: [8, ({ strays }) => strays.map(({ phone }) => phone), strayArrives],
  mend: [
    8,
    ({ phones, links }) =>
      idle(phones).filter(({ outcome, member }) => outcome?.code === 'sign_in_needed' || links.has(member)),
    (world, phone) => phone.begin(() => mend(world, phone)).then(() => carry(world, phone)),
  ],
  backUp: [2, ({ owners }) => idle(owners), backUp],
  copyServer: [2, noPhone, (world) => world.serverCopies.push(world.server.copy())],
  copyPhone: [2, anyPhone, (_world, phone) => (phone.oldCopy = phone.disk.copy())],
  freeSpace: [
    5,
    ({ phones }) => phones.filter(({ disk }) => disk.full),
    (_world, { disk }) => (disk.full = false),
  ],
  upgrade: [1, ({ phones }) => phones.filter((phone) => phone.isOlderApp), (_world, phone) => upgrade(phone)],
};

export const FAULTS = {
  kill: [2, anyPhone, (_world, phone) => phone.restart()],
  crashAtCommit: [
    5,
    anyPhone,
    ({ dice }, { disk }) => (disk.crash = { skip: dice.between(0, 2), after: dice.chance(0.5) }),
  ],
  fillDisk: [2, anyPhone, (_world, { disk }) => (disk.full = true)],
  setClock: [
    2,
    anyPhone,
    ({ dice }, phone) => (phone.clockOffMs = dice.pick([-40, -3, -0.003, 0, 0.003, 5]) * YEAR_MS),
  ],
  restoreServer: [3, noPhone, restoreServer],
  putBackOldCopy: [2, ({ phones }) => phones.filter((phone) => phone.oldCopy), putBackOldCopy],
  restoreBackup: [3, ({ owners, backups }) => (backups.length > 0 ? idle(owners) : []), restoreBackup],
  wipeKeychain: [1, anyPhone, wipeKeychain],
  changeTeam: [4, ({ owners }) => idle(owners), changeTeam],
  forge: [4, ({ employees }) => employees, forge],
};
