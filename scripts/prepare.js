// Builds what the package ships. npm runs this for `npm pack` and for an install from git, but also
// after a plain `npm ci`, which has no need of it. Only the first two say what they are packing.
import { existsSync, lstatSync, mkdirSync, realpathSync, unlinkSync } from 'node:fs';
import { basename, join } from 'node:path';
import { root } from './paths.js';

/**
 * For `npm install -g GIT_URL`, npm passes -g on to the install inside its temporary clone. That links the
 * clone into the package's place, and the package is then unpacked through the link and deleted with the clone.
 * The link also replaces any dependencies that npm is unpacking there meanwhile. package.json bundles one
 * dependency only because that makes npm finish with this package before it starts on the others.
 */
function unlinkTemporaryClone() {
  const { npm_config_global_prefix: prefix = '', npm_package_name: name = '' } = process.env;
  const place = join(prefix, process.platform === 'win32' ? '' : 'lib', 'node_modules', name);
  const linksHere =
    existsSync(place) && lstatSync(place).isSymbolicLink() && realpathSync(place) === realpathSync(root);
  if (!linksHere || !basename(root).startsWith('git-clone')) return;
  unlinkSync(place);
  mkdirSync(place);
}

if (process.env.npm_package_resolved) {
  // The install below runs this script again.
  delete process.env.npm_package_resolved;
  unlinkTemporaryClone();
  await import('./install.js');
  await import('./build-web.js');
  await import('./build-server.js');
}
