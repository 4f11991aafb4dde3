import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { sql } from 'kysely';
import { pino } from 'pino';
import { expect, onTestFinished, test } from 'vitest';
import { openStorage } from './storage';

test('a commit waits for the disk, so that a power cut loses no acknowledged push', async () => {
  const dataDir = mkdtempSync(join(tmpdir(), 'shop-ledger-'));
  onTestFinished(() => rmSync(dataDir, { recursive: true }));
  for (const start of ['first', 'later']) {
    const { db, close } = await openStorage({ dataDir }, pino({ enabled: false }));
    expect((await sql`PRAGMA synchronous`.execute(db)).rows, start).toEqual([{ synchronous: 2 }]);
    await close();
  }
});
