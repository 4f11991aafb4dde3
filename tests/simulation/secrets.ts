/** Names, passwords and keys that must never be seen outside a phone, and the search for them. */
import assert from 'node:assert/strict';
import { PLANTED } from '../model/actions';

export class Secrets {
  private planted = [Buffer.from(PLANTED)];
  private heard = [];

  plant(text) {
    this.planted.push(Buffer.from(text));
  }

  plantKeysOf({ secrets }) {
    const [, item] = [...secrets].find(([name]) => name.startsWith('keys.'));
    const { businessKey, recovery } = JSON.parse(item);
    for (const key of [businessKey, recovery]) {
      const bytes = Buffer.from(key, 'base64url');
      this.planted.push(bytes, Buffer.from(key), Buffer.from(bytes.toString('hex')));
    }
  }

  overhear({ url, headers, body }) {
    this.heard.push(url, headers.Authorization ?? '', body ?? '');
  }

  assertAbsentFrom(bytes, place) {
    for (const secret of this.planted) assert.ok(!bytes.includes(secret), `"${secret}" is in ${place}`);
  }

  /** In the clear, or merely encoded. */
  assertNeverSent() {
    const text = this.heard.join('\n');
    const decoded = [...new Set(text.match(/[\w-]{20,}/g))].map((run) => Buffer.from(run, 'base64url'));
    this.assertAbsentFrom(Buffer.concat([Buffer.from(text), ...decoded]), 'a request');
  }
}
