import { readFile, stat } from 'node:fs/promises';
import { resolve } from 'node:path';
import { openTables, saveImport } from '@shop-ledger/client/import';
import { orRefused, type Step } from './scene';

export const importSteps: Record<string, Step> = {
  /** `kind`, `decimal` and `dates` are what the screen would ask. */
  async import(scene, { file, encoding, kind = 'products', decimal, dates }) {
    const path = resolve(scene.stage.home, file);
    const source = { size: (await stat(path)).size, read: () => readFile(path), encoding };
    const [table] = orRefused(await openTables(source, kind));
    const job = { table, point: await scene.pointOrFirst(), choices: { decimal, dates } };
    return orRefused(await saveImport(scene.shop, job)).id;
  },
};
