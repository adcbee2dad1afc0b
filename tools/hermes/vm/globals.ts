// This VM is older than the Hermes in the app. Add only what that one, React Native or Expo gives
// a phone: anything more would hide a fault.
import 'core-js/modules/es.aggregate-error';
import 'core-js/modules/es.array.at';
import 'core-js/modules/es.array.to-reversed';
import 'core-js/modules/es.array.to-spliced';
import 'core-js/modules/es.array.with';
import 'core-js/modules/es.promise.all-settled';
import 'core-js/modules/es.promise.any';
import 'core-js/modules/es.promise.with-resolvers';
import 'core-js/modules/es.string.at-alternative';
import 'core-js/modules/es.typed-array.at';

import structuredClone from '@ungap/structured-clone';
import { AbortController, AbortSignal } from 'abort-controller/dist/abort-controller';
import { TextDecoder } from 'expo/src/winter/TextDecoder';

declare const print: (...values: unknown[]) => void;

const clearTimer = clearTimeout;

class TextEncoder {
  encode(text: string): Uint8Array {
    return Uint8Array.from(unescape(encodeURIComponent(text)), (byte) => byte.charCodeAt(0));
  }
}

Object.assign(Symbol, { asyncIterator: Symbol.for('Symbol.asyncIterator') });
Object.assign(globalThis, {
  AbortController,
  AbortSignal,
  TextDecoder,
  TextEncoder,
  structuredClone,
  self: globalThis,
  clearTimeout: (id?: number) => typeof id === 'number' && clearTimer(id),
  console: { log: print, warn: print, error: print },
  performance: { now: Date.now },
  process: { env: {} },
  queueMicrotask: (task: () => void) => void Promise.resolve().then(task),
});
// Required last, as it needs the text codecs while it loads.
// eslint-disable-next-line @typescript-eslint/no-require-imports
const { URL, URLSearchParams } = require('whatwg-url-minimum');
Object.assign(globalThis, { URL, URLSearchParams });
