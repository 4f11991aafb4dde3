import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { root } from '../../scripts/paths.js';
import { PAGES } from './pages';

for (const { path, text } of PAGES) writeFileSync(join(root, path), text);
