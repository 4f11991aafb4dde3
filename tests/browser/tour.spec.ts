import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { mobile } from '../../scripts/paths.js';
import { expect, test } from './support';
import { accessFaults } from './tour/faults';
import { PARTS, tour } from './tour/walk';

test('the tour stops at every route', () => {
  const source = readFileSync(join(mobile, 'src/ui/routes.ts'), 'utf8');
  const routes = [...source.matchAll(/^ {2}([A-Z]\w+)\??:/gm)].map(([, name]) => name);
  const stops = Object.values(PARTS).flatMap(([, stopsOf]) => stopsOf('en', {}));
  expect(new Set(stops.flatMap(({ route }) => route ?? []))).toEqual(new Set(routes));
});

// Tajik and Russian have the longest words. `npm run screenshots` checks the layout of every other look.
tour({ language: 'tg', text: 200, looks: [['small', 'dark']] }, accessFaults);
tour({ language: 'ru', text: 100, looks: [['small', 'light']] }, accessFaults);
