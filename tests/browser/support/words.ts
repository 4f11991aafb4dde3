/** The app's own words, for tests that run in every language. */
import { readdirSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { mobile } from '../../../scripts/paths.js';

const folder = join(mobile, 'src/i18n');
// The app's package is not an ES module, so Playwright can only require its files.
const load = createRequire(join(folder, 'translations.ts'));
const exported = Object.assign(
  {},
  ...readdirSync(join(folder, 'words')).map((file) => load(`./words/${file}`)),
);

export const { LANGUAGE_NAMES } = load('./translations');
export const { BOLD, TOPICS } = exported;

/** Every set in one language: `commonWords` is `common`. */
export const wordsIn = (language: string) =>
  Object.fromEntries(
    Object.keys(exported).map((set) => [set.replace(/Words$/, ''), exported[set][language]]),
  );
