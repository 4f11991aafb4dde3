import { bundleServer } from './bundle-server.js';
import { serverBuild } from './paths.js';

await bundleServer(serverBuild);
