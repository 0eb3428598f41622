// Takes away what Node has and Hermes lacks, so that code which leans on it fails here too.
const missing: [object, string[]][] = [
  [globalThis, ['WebAssembly', 'crypto', 'CompressionStream', 'DecompressionStream']],
  [globalThis, ['Float16Array', 'DisposableStack', 'AsyncDisposableStack']],
  [Array, ['fromAsync']],
  [Array.prototype, ['toSorted']],
  [Object.getPrototypeOf(Uint8Array.prototype), ['toSorted', 'toReversed', 'with']],
  [ArrayBuffer.prototype, ['resize', 'transfer', 'transferToFixedLength']],
  [DataView.prototype, ['getFloat16', 'setFloat16']],
  [JSON, ['rawJSON', 'isRawJSON']],
  [Math, ['f16round']],
  [RegExp, ['escape']],
  [Intl, ['DisplayNames', 'DurationFormat', 'ListFormat', 'Locale', 'PluralRules']],
  [Intl, ['RelativeTimeFormat', 'Segmenter']],
];
for (const [owner, names] of missing) for (const name of names) Reflect.deleteProperty(owner, name);
Object.defineProperty(globalThis, 'navigator', { value: { product: 'ReactNative' } });
