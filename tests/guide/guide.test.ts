import { readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { LANGUAGES } from '@shop-ledger/ledger';
import { expect, test } from 'vitest';
import { guideWords, TOPICS } from '../../apps/mobile/src/i18n/words/guide';
import { BOLD, guideButtons } from '../../apps/mobile/src/i18n/words/guide-buttons';
import { root } from '../../scripts/paths.js';
import { PAGES } from './pages';
import { pictureOf } from './pictures';

test.each(PAGES)('$path says what the app says (npm run guide)', ({ path, text }) => {
  expect(readFileSync(join(root, path), 'utf8')).toBe(text);
});

/** For each step, the buttons that it names. */
function buttonsNamed(language) {
  const keys = new Map(Object.entries(guideButtons[language]).map(([key, name]) => [name, key]));
  return TOPICS.map((topic) =>
    guideWords[language].topics[topic].steps.map((step) =>
      step
        .split(BOLD)
        .filter((_, place) => place % 2 === 1)
        .map((name) => keys.get(BOLD + name + BOLD)),
    ),
  );
}

test.each(['ru', 'tg'])('%s has the same steps as English, with the same buttons', (language) => {
  expect(buttonsNamed('en').flat(2)).not.toContain(undefined);
  expect(buttonsNamed(language)).toEqual(buttonsNamed('en'));
});

test('a button’s name takes no suffix', () => {
  for (const { text } of PAGES) expect(text).not.toMatch(/\S\*\*-?\p{L}/u);
});

test('all the pictures together are under 600 kB', () => {
  const paths = TOPICS.flatMap((topic) => LANGUAGES.map((language) => pictureOf(topic, language)));
  expect(paths.reduce((bytes, path) => bytes + statSync(join(root, path)).size, 0)).toBeLessThan(600_000);
});
