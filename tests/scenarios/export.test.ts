import { appendFileSync, copyFileSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { sheetsIn } from '../support/workbook';
import { play } from './play';

test('the export step writes its file beside the story, with the figures of its report', async () => {
  const folder = mkdtempSync(join(tmpdir(), 'export-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  const [story, period] = [join(folder, 'story.jsonl'), { from: '2027-01-01', to: '2027-12-31' }];
  copyFileSync(join(import.meta.dirname, 'stories/counter.jsonl'), story);
  for (const line of [{ do: 'export', file: 'year.xlsx' }, { ask: 'report' }]) {
    appendFileSync(story, `\n${JSON.stringify({ ...line, ...period })}`);
  }
  const outputs = [];
  await play(story, { say: (output) => outputs.push(output), complain: expect.fail });

  const { Revenue } = sheetsIn(readFileSync(join(folder, 'year.xlsx'))).Sales.total;
  expect(Revenue).toBeGreaterThan(0);
  expect(Revenue.toFixed(2)).toBe(outputs.at(-1).answer.revenue);
});
