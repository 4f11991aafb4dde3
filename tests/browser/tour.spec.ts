import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { mobile } from '../../scripts/paths.js';
import { expect, test } from './support';
import { accessFaults, layoutFaults } from './tour/faults';
import { PARTS, tour } from './tour/walk';

test('the tour stops at every route', () => {
  const source = readFileSync(join(mobile, 'src/ui/routes.ts'), 'utf8');
  const routes = [...source.matchAll(/^ {2}([A-Z]\w+)\??:/gm)].map(([, name]) => name);
  const stops = Object.values(PARTS).flatMap(([, stopsOf]) => stopsOf('en', {}));
  expect(new Set(stops.flatMap(({ route }) => route ?? []))).toEqual(new Set(routes));
});

test('the tour notices each kind of fault', async ({ page }) => {
  await page.setContent(`
    <p style="width: 40px; overflow: hidden; white-space: nowrap">Бурида шуд</p>
    <p style="width: 40px; overflow-wrap: anywhere">1234567,89</p>
    <p style="margin: 0; height: 0">Боло</p><p style="margin: 0">Поён</p>
    <input style="width: 40px" placeholder="Ном ё штрихкод">
    <div data-testid="pad" style="height: 20px; overflow: auto"><button style="height: 48px">0</button></div>
    <button aria-label="Close"></button>`);
  expect(await layoutFaults(page, 'tg')).toEqual([
    'cut off: Бурида шуд',
    'broken in two: 1234567,89',
    'overlap: Боло / Поён',
    'cut off: Ном ё штрихкод',
    'the pad is partly out of sight',
    'untranslated: Close',
  ]);
});

// Tajik and Russian have the longest words. `npm run screenshots` checks the layout of every other look.
tour(
  {
    language: 'tg',
    text: 200,
    looks: [
      ['small', 'dark'],
      ['usual', 'light'],
    ],
  },
  accessFaults,
);
tour({ language: 'ru', text: 100, looks: [['small', 'light']] }, accessFaults);
