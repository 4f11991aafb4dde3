import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { makeBackup, openBackup } from '@shop-ledger/client/backup';
import type { Stage } from './stage';
import { type Step, StepRefused, orRefused } from './scene';

/** The latest backup, and the paper on which the owner wrote the recovery code. */
const keptBy = ({ folder }: Stage) => ({ file: join(folder, 'backup.bin'), paper: join(folder, 'code.txt') });

export const backupSteps: Record<string, Step> = {
  async backup({ stage, phone: { app } }) {
    const { file, paper } = keptBy(stage);
    const code = orRefused(await app.account.recoveryCode());
    orRefused(await app.account.noteRecoveryCodeSaved(code));
    const backup = orRefused(await makeBackup(app));
    writeFileSync(paper, code);
    writeFileSync(file, backup.bytes);
    orRefused(await backup.keptIn('file'));
  },

  async restore({ stage, phone: { app } }) {
    const { file, paper } = keptBy(stage);
    if (!existsSync(file)) throw new StepRefused('not_found');
    const opened = orRefused(
      await openBackup(app, readFileSync(file), { code: readFileSync(paper, 'utf8') }),
    );
    orRefused(await opened.restore());
  },
};
