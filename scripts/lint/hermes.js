// Built-ins that Node and browsers have, so tests pass, but that a phone's engine lacks and Expo does not add.
const message = 'Hermes lacks this, so it would throw on a phone.';

const GLOBALS = [
  'Buffer',
  'CompressionStream',
  'DecompressionStream',
  'FinalizationRegistry',
  'Iterator',
  'SharedArrayBuffer',
  'WebAssembly',
  'crypto',
];

const METHODS = ['toSorted', 'toWellFormed', 'isWellFormed', 'throwIfAborted', 'formatRange'];

const STATICS = {
  Array: ['fromAsync'],
  Intl: [
    'DisplayNames',
    'DurationFormat',
    'ListFormat',
    'Locale',
    'PluralRules',
    'RelativeTimeFormat',
    'Segmenter',
    'supportedValuesOf',
  ],
  Map: ['groupBy'],
  Object: ['groupBy'],
  Promise: ['try', 'withResolvers'],
  RegExp: ['escape'],
  Uint8Array: ['fromBase64', 'fromHex'],
};

export const hermesRules = {
  'no-restricted-globals': ['error', ...GLOBALS.map((name) => ({ name, message }))],
  'no-restricted-properties': [
    'error',
    ...METHODS.map((property) => ({ property, message })),
    ...Object.entries(STATICS).flatMap(([object, names]) =>
      names.map((property) => ({ object, property, message })),
    ),
  ],
  'import/no-nodejs-modules': 'error',
};
