import { join } from 'node:path';
import { build } from 'esbuild';
import { root } from './paths.js';

/** The file must lie inside the project, where it finds node_modules. */
export const bundleServer = (outfile) =>
  build({
    entryPoints: [join(root, 'apps/server/src/main.ts')],
    outfile,
    bundle: true,
    platform: 'node',
    format: 'esm',
    target: 'node20',
    // Our own workspaces are TypeScript and go into the bundle. Every other package is loaded from node_modules.
    packages: 'external',
    alias: { '@shop-ledger/protocol': join(root, 'packages/protocol/src/index.ts') },
  });
