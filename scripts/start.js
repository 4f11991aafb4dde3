import { pathToFileURL } from 'node:url';
import { serverBuild } from './paths.js';

await import('./build-web.js');
await import('./build-server.js');
await import(pathToFileURL(serverBuild).href);
