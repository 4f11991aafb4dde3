/** Every entry that a phone has committed, all of which the owner must end up with. */
import assert from 'node:assert/strict';
import { idsOn } from './disk';

export class Promises {
  written = new Map();
  /** They never left their phone before its files were replaced. A request still on its way may yet bring one. */
  private gone = new Set();
  private everOnServer = new Set();

  constructor(private readonly world) {}

  note(entries) {
    for (const entry of entries) {
      assert.deepEqual(entry, this.written.get(entry.id) ?? entry, 'two entries share an id');
      this.written.set(entry.id, entry);
      this.gone.delete(entry.id);
    }
  }

  reachedServer(id) {
    this.lookAtServer();
    return this.everOnServer.has(id);
  }

  due() {
    this.lookAtServer();
    return [...this.written.values()].filter(({ id }) => !this.gone.has(id));
  }

  /**
   * Asked before the server, or a phone, is put back on an old copy. No design outlives the loss of every copy of an
   * entry, so that is allowed only for entries that no other phone can have built on, and they are written off.
   */
  allowLoss(replaced) {
    assert.deepEqual(this.beyondSaving({}), [], 'an entry has vanished with no fault to explain it');
    const lost = this.beyondSaving(replaced);
    if (lost.some((id) => this.everOnServer.has(id))) return false;
    for (const id of lost) this.gone.add(id);
    return true;
  }

  /** What is neither on the server nor on a phone that may upload it. */
  private beyondSaving({ server, phone: replaced }) {
    const onServer = new Set(server?.ids ?? this.world.server.ids());
    const holders = this.world.phones.map((phone) => ({
      phone,
      ids: new Set(idsOn((phone === replaced ? phone.oldCopy : phone.disk).files)),
    }));
    const isHeld = ({ id, author }) =>
      holders.some(({ phone, ids }) => (phone.isOwners || phone.member === author) && ids.has(id));
    return this.due()
      .filter((entry) => !onServer.has(entry.id) && !isHeld(entry))
      .map(({ id }) => id);
  }

  private lookAtServer() {
    for (const id of this.world.server.ids()) {
      this.everOnServer.add(id);
      this.gone.delete(id);
    }
  }
}
