/** Takes away what Node has and a phone lacks, so that code which leans on it fails here too. */
import { AbortController, AbortSignal } from 'abort-controller/dist/abort-controller';
import { installAbortSignalPatch } from '../../../node_modules/expo/src/winter/AbortSignal';

for (const name of ['crypto', 'WebAssembly', 'BroadcastChannel', 'CompressionStream', 'DecompressionStream'])
  Object.defineProperty(globalThis, name, { value: undefined, configurable: true, writable: true });
for (const name of ['PluralRules', 'RelativeTimeFormat', 'ListFormat', 'DisplayNames', 'Segmenter'])
  delete Intl[name];

// React Native's own: it has no `reason` and no `throwIfAborted`.
Object.assign(globalThis, { AbortController, AbortSignal: installAbortSignalPatch(AbortSignal) });
