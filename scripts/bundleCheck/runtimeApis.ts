// What the phone's runtime provides. A test fails when Hermes is upgraded, so that these lists are reviewed.

/** The version of `hermes-compiler` whose source (`lib/VM/JSLib`) these lists follow. */
export const HERMES_VERSION = '250829098.0.17';

function parseNames(text: string): Set<string> {
  return new Set(text.trim().split(/\s+/));
}

const HERMES_GLOBALS = `
  AggregateError Array ArrayBuffer BigInt BigInt64Array BigUint64Array Boolean DataView Date Error
  EvalError Float32Array Float64Array Function HermesInternal Infinity Int16Array Int32Array Int8Array
  Intl JSON Map Math NaN Number Object Promise Proxy RangeError ReferenceError Reflect RegExp Set
  String Symbol SyntaxError TextEncoder TypeError URIError Uint16Array Uint32Array Uint8Array
  Uint8ClampedArray WeakMap WeakRef WeakSet arguments atob btoa decodeURI decodeURIComponent encodeURI
  encodeURIComponent escape eval globalThis isFinite isNaN parseFloat parseInt undefined unescape`;

// From `Libraries/Core`, the renderer and Metro's module system.
const REACT_NATIVE_GLOBALS = `
  AbortController AbortSignal Blob ErrorUtils File FileReader FormData HTMLElement Headers Request
  Response URL URLSearchParams WebSocket XMLHttpRequest __d __r cancelAnimationFrame cancelIdleCallback
  clearImmediate clearInterval clearTimeout console fetch global nativeFabricUIManager
  nativePerformanceNow navigator performance process queueMicrotask requestAnimationFrame
  requestIdleCallback self setImmediate setInterval setTimeout window`;

// From `src/winter/runtime.native.ts` and the streams polyfill in metro.config.js.
const EXPO_GLOBALS = `
  DOMException ReadableStream TextDecoder TransformStream WritableStream structuredClone`;

export const AVAILABLE_GLOBALS = parseNames(
  `${HERMES_GLOBALS} ${REACT_NATIVE_GLOBALS} ${EXPO_GLOBALS}`,
);

/** Standard members of available globals. `Intl.PluralRules` is not one, because the app polyfills it. */
export const MISSING_STATIC_MEMBERS = parseNames(`
  Array.fromAsync Intl.DisplayNames Intl.DurationFormat Intl.ListFormat Intl.Locale
  Intl.RelativeTimeFormat Intl.Segmenter Intl.supportedValuesOf JSON.isRawJSON JSON.rawJSON Map.groupBy
  Math.f16round Math.sumPrecise Object.groupBy RegExp.escape Uint8Array.fromBase64 Uint8Array.fromHex`);

/** Standard methods whose name identifies them, whatever the receiver. */
export const MISSING_METHODS = parseNames(`
  formatRange formatRangeToParts getFloat16 getOrInsert getOrInsertComputed setFloat16 setFromBase64
  setFromHex toBase64 toHex toSorted transferToFixedLength`);

/** Hermes has none of the iterator helpers. */
export const ITERATOR_HELPERS = parseNames(`
  drop every filter find flatMap forEach map reduce some take toArray`);
