import { writeFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { exportWorkbook } from '@shop-ledger/client/export';
import { orRefused, type Step } from './scene';

export const exportSteps: Record<string, Step> = {
  async export(scene, { from = scene.today, to = scene.today, file, language = 'en' }) {
    const made = await exportWorkbook(scene.shop, { from, to, point: await scene.point(), language });
    writeFileSync(resolve(scene.stage.home, file), orRefused(made).bytes);
  },
};
