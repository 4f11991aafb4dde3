/** One business: a server, two owner phones, three employees, two points, and the network between them. */
import assert from 'node:assert/strict';
import { addPoint, readInviteLink } from '@shop-ledger/client';
import { PLANTED, randomAction } from '../model/actions';
import { Dice } from '../support/dice';
import { ok } from '../support/shop';
import { SimulatedPhone } from './phone';
import { Promises } from './promises';
import { Secrets } from './secrets';
import { SimulatedServer } from './server';

export const pathOf = ({ url }) => new URL(url).pathname;

export class World {
  now = Date.UTC(2027, 2, 1, 4);
  phones = [];
  points = [];
  /** Requests whose sender has given up on them, and that are still on their way. */
  strays = [];
  serverCopies = [];
  backups = [];
  recoveryCode = undefined;
  /** The latest invite link for each member. */
  links = new Map();
  /** What the network does to requests in this seed. */
  fates = undefined;
  healing = false;
  /** What happened, in words. */
  story = [];
  promises = new Promises(this);
  secrets = new Secrets();
  dice;
  server;

  /** `knockOut` stands between the network and the server, to break one rule of sync on purpose. */
  constructor(
    seed,
    private readonly knockOut = (send) => send(),
  ) {
    this.dice = new Dice(seed);
    this.server = new SimulatedServer(this);
  }

  get owners() {
    return this.phones.filter((phone) => phone.isOwners);
  }

  get employees() {
    return this.phones.filter((phone) => !phone.isOwners);
  }

  /** A request arrives at the server. */
  async deliver(phone, request) {
    this.secrets.overhear(request);
    if (pathOf(request) === '/sync/push') phone.lastPush = request;
    if (pathOf(request) === '/sync/leave' && request === phone.flight?.request) this.checkLeaving(phone);
    const send = (changed = request) => this.server.handle(changed);
    const { status, body } = await this.knockOut(send, { request, phone, server: this.server });
    if (pathOf(request) === '/sync/pull' && status === 200 && !phone.isOwners) this.checkPage(phone, body);
    if (body.error === 'deactivated' && (this.healing || phone.app.status.pending > 0))
      phone.turnedAway = true;
    return { status, text: JSON.stringify(body) };
  }

  /** Lets a phone's work run to its end over a sound network. */
  async finish(phone) {
    for (let requests = 0; phone.flight; requests++) {
      assert.ok(requests < 2000, `${phone.name} never stops calling`);
      await phone.hear(phone.flight.reply ?? (await this.deliver(phone, phone.flight.request)));
    }
  }

  /** Runs work to its end over a sound network, and gives its result. */
  async surely(phone, work) {
    let result;
    await phone.begin(async () => (result = await work(phone.app)));
    await this.finish(phone);
    return result;
  }

  async open() {
    await this.server.open();
    this.serverCopies.push(this.server.copy());
    const owner = await this.addPhone('owner');
    const founding = { business: PLANTED, firstPoint: `${PLANTED} shop` };
    this.points.push(ok(await owner.shop.setUp(founding)).entries[1].id);
    this.points.push(ok(await owner.shop.do(addPoint, { name: `${PLANTED} stall` })).id);
    for (const name of ['addProduct', 'addProduct', 'oldDebt']) {
      const { command, input } = await randomAction(owner.shop, this.dice, name);
      ok(await owner.shop.do(command, input));
    }
    const { recoveryCode } = ok(await this.surely(owner, (app) => app.account.register(owner.login)));
    this.recoveryCode = recoveryCode;
    this.secrets.plant(recoveryCode);

    for (const [name, point] of Object.entries({ ali: 0, vali: 0, gul: 1 })) {
      this.serverCopies.push(this.server.copy());
      const phone = await this.addPhone(name, owner.shop.newId());
      const who = { member: phone.member, name: `${PLANTED} ${name}`, point: this.points[point] };
      const { link } = ok(await this.surely(owner, (app) => app.team.invite(who)));
      ok(await this.surely(phone, (app) => app.joinByLink(readInviteLink(link), phone.login)));
    }
    const second = await this.addPhone('tablet');
    ok(await this.surely(second, (app) => app.account.signIn(second.login)));
    for (const phone of this.phones) ok(await this.surely(phone, (app) => app.syncNow()));
    this.serverCopies.push(this.server.copy());
    this.secrets.plantKeysOf(owner);
  }

  close() {
    this.server.file.close();
    for (const phone of this.phones) phone.disk.close();
  }

  private async addPhone(name, member = 'owner') {
    const phone = Object.assign(new SimulatedPhone(this, name), { member });
    this.phones.push(phone);
    this.secrets.plant(phone.login.password);
    await phone.restart();
    return phone;
  }

  private checkPage(phone, { point, leaving, entries }) {
    const assigned = [...this.promises.written.values()]
      .map(({ body }) => JSON.parse(body))
      .some((entry) => entry.type === 'member' && entry.member === phone.member && entry.point === point);
    assert.ok(assigned, `${phone.name} reads a point that was never theirs`);
    for (const { author, scope } of entries) {
      const mayRead = author === phone.member || (!leaving && (scope === 'shared' || scope === point));
      assert.ok(mayRead, `${phone.name} was given a row of ${scope}`);
    }
  }

  private checkLeaving(phone) {
    const own = this.promises.due().filter(({ author }) => author === phone.member);
    assert.ok(
      own.every(({ id }) => this.promises.reachedServer(id)),
      `${phone.name} left with entries unsent`,
    );
  }
}
