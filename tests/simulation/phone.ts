/**
 * The real client on a phone that the simulation steps by hand. It runs until it waits for the network, finishes
 * or dies, and only one phone runs at a time, so a seed always plays the same.
 */
import { pendingCount, Phone, Shelf } from '@shop-ledger/client';
import { keychainInMemory } from '@shop-ledger/client/node';
import { loginOf, OWNER_LOGIN, quickCryptography } from '../sync/world';
import { FaultyDisk, never } from './disk';
import { runAsOlderApp } from './older-app';

export class SimulatedPhone {
  app = undefined;
  member = 'owner';
  secrets = new Map();
  clockOffMs = 0;
  isOlderApp = false;
  /** The request that it is waiting on: `{ request, answer }`, and `reply` once the server has had it. */
  flight = undefined;
  lastPush = undefined;
  /** How its last sync ended. */
  outcome = undefined;
  /** The server has refused it for good, at a time when that could leave entries behind. */
  turnedAway = false;
  oldCopy = undefined;
  disk;

  private run = { dead: true, die: () => undefined };
  private paused = () => undefined;
  private bug = undefined;
  private dice;

  constructor(
    private readonly world,
    readonly name,
  ) {
    this.dice = world.dice.fork();
    this.disk = new FaultyDisk(this.dice, (entries) => world.promises.note(entries));
  }

  get shop() {
    return this.app.shop;
  }

  get isOwners() {
    return this.member === 'owner';
  }

  get login() {
    return this.isOwners ? OWNER_LOGIN : loginOf(this.name);
  }

  /** Kills the app, if it is running, and opens it. */
  async restart() {
    this.run.dead = true;
    if (this.flight && !this.flight.reply) this.world.strays.push({ phone: this, ...this.flight });
    this.flight = undefined;
    this.disk.crash = undefined;
    this.disk.recover();
    const run = {
      dead: false,
      die: () => {
        run.dead = true;
        this.paused();
      },
    };
    this.run = run;
    const ports = this.portsFor(run);
    const shelf = await Shelf.open(ports);
    this.app = await Phone.open(ports, shelf, await shelf.openCurrent());
    if (this.isOlderApp) runAsOlderApp(this.shop.store);
  }

  /** Starts some work, and returns when the phone next pauses. Says whether the app died and was opened again. */
  async begin(work) {
    return this.resume(() => {
      void work().then(
        () => this.paused(),
        (error) => {
          this.bug = error;
          this.paused();
        },
      );
    });
  }

  /** Ends the wait for the network. */
  async hear(reply) {
    const { answer } = this.flight;
    this.flight = undefined;
    // It may have gone on selling while the refusal was on its way.
    if (reply.text?.includes('"deactivated"') && (await this.shop.ask(pendingCount)) > 0)
      this.turnedAway = true;
    await this.resume(() => answer(reply));
  }

  sync() {
    return this.begin(async () => (this.outcome = await this.app.syncNow()));
  }

  private async resume(nudge) {
    await new Promise((resolve) => {
      this.paused = resolve;
      nudge();
    });
    if (this.bug) throw this.bug;
    const { dead } = this.run;
    if (dead) await this.restart();
    return dead;
  }

  private portsFor(run) {
    return {
      disk: this.disk.portFor(run),
      clock: { now: () => this.world.now + this.clockOffMs, utcOffsetMinutes: () => 300 },
      random: this.dice.bytes,
      network: (request) =>
        run.dead
          ? never()
          : new Promise((answer) => {
              this.flight = { request, answer };
              this.paused();
            }),
      keychain: keychainInMemory(this.secrets),
      cryptography: quickCryptography,
      unlock: async () => 'unlocked',
    };
  }
}
