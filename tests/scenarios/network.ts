/** The steps that go online, to a real server on loopback. */
import { join } from 'node:path';
import { members, readInviteLink, type Outcome } from '@shop-ledger/client';
import { readSettings, startServer } from '@shop-ledger/server';
import { StepRefused, orRefused, type Scene, type Step } from './scene';
import type { Phone, Stage } from './stage';

const PASSWORD = 'apricots dry on the roof';

/** Starts the server, and gives the owner an account, the first time that either is needed. */
async function goOnline(stage: Stage): Promise<Phone> {
  if (stage.server === undefined) {
    const settings = readSettings({
      PORT: '0',
      DATA_DIR: join(stage.folder, 'server'),
      DATABASE_URL: process.env.DATABASE_URL || undefined,
      // Every phone of every story calls from this one address.
      ACCOUNTS_PER_ADDRESS: '1000000',
    });
    const server = await startServer(settings);
    stage.cleanUps.push(server.close);
    stage.server = server.url;
  }
  const owner = stage.phone();
  if (!owner.app.status.account) {
    orRefused(
      await owner.app.account.register({
        server: stage.server,
        // A PostgreSQL database outlives the story, and holds the owners of earlier ones.
        email: `${owner.shop.newId()}@example.com`,
        password: PASSWORD,
      }),
    );
  }
  return owner;
}

/** A deactivated phone has done all that it may once it is turned away. */
async function sync({ app }: Phone): Promise<void> {
  const outcome = await app.syncNow();
  if (outcome.ok || outcome.code !== 'deactivated') orRefused(outcome);
}

async function delivered(change: Promise<Outcome<{ delivered: boolean }>>): Promise<void> {
  if (!orRefused(await change).delivered) throw new Error('the change did not reach the server');
}

/** The phone that takes a step which is the owner's. An employee's phone refuses it. */
async function teamOf(scene: Scene) {
  await goOnline(scene.stage);
  return scene.phone.app.team;
}

export const networkSteps: Record<string, Step> = {
  async hire(scene, { name }) {
    const team = await teamOf(scene);
    const known = (await scene.shop.ask(members)).find((member) => member.name === name);
    const member = known?.id ?? scene.shop.newId();
    const invite = orRefused(await team.invite({ member, name, point: await scene.pointOrFirst() }));
    const link = readInviteLink(invite.link);
    if (!link) throw new StepRefused('invite_invalid');

    const phone = await scene.stage.addPhone(name);
    orRefused(await phone.app.joinByLink(link, { email: `${member}@example.com`, password: PASSWORD }));
    await sync(phone);
    await sync(scene.phone);
  },

  async move(scene, { name }) {
    const team = await teamOf(scene);
    await delivered(team.move(await scene.member(name), await scene.pointOrFirst()));
  },

  async deactivate(scene, { name }) {
    const team = await teamOf(scene);
    await delivered(team.deactivate(await scene.member(name)));
  },

  async sync(scene, { on }) {
    await goOnline(scene.stage);
    // Every phone has pushed after one turn each, so all agree after a second.
    const everyone = [...scene.stage.phones.values()];
    for (const phone of on === undefined ? [...everyone, ...everyone] : [scene.phone]) await sync(phone);
  },
};
