// Hermes lacks these APIs. Tests run on Node and Chromium, which have them, so only a lint rule catches a use.
const message = 'Hermes does not implement this API.';
// On Hermes, each call of a locale method builds a collator or a formatter in the OS.
const collationMessage = 'Each comparison calls into the OS on Hermes. Use sortByName.';
const formatterMessage = 'Each call builds a formatter on Hermes. Use date-fns, or reuse an Intl formatter.';

const staticMembers = [
  'AbortSignal.abort',
  'Array.fromAsync',
  'Intl.ListFormat',
  'Intl.PluralRules',
  'Intl.RelativeTimeFormat',
  'Intl.Segmenter',
  'Intl.supportedValuesOf',
  'Map.groupBy',
  'Object.groupBy',
  'RegExp.escape',
  'Symbol.dispose',
  'Uint8Array.fromBase64',
  'crypto.randomUUID',
  'crypto.subtle',
];

module.exports = {
  'no-restricted-globals': [
    'error',
    ...['Buffer', 'Iterator', 'WebAssembly'].map((name) => ({ name, message })),
    { name: '__DEV__', message: 'Pass development behavior in through Services.' },
  ],
  'no-restricted-properties': [
    'error',
    ...staticMembers.map((member) => {
      const [object, property] = member.split('.');
      return { object, property, message };
    }),
    ...['toSorted', 'throwIfAborted'].map((property) => ({ property, message })),
    { property: 'localeCompare', message: collationMessage },
    { object: 'Intl', property: 'Collator', message: collationMessage },
    ...['toLocaleDateString', 'toLocaleTimeString'].map((property) => ({
      property,
      message: formatterMessage,
    })),
    { property: 'presentAlert', message: 'Call deliverAlert, which checks policy and permission.' },
    { object: 'router', property: 'push', message: 'A double tap pushes twice. Use router.navigate.' },
  ],
  'no-restricted-syntax': [
    'error',
    {
      selector:
        'MemberExpression[property.name=/^(map|filter|find|some|every|reduce|forEach|flatMap|take|drop|toArray)$/]' +
        ' > CallExpression.object[arguments.length=0][callee.property.name=/^(keys|values|entries)$/]',
      message: 'Hermes does not implement iterator helpers. Spread the iterator into an array first.',
    },
    {
      selector: 'CallExpression[callee.property.name="toLocaleString"][arguments.length=2]',
      message: formatterMessage,
    },
    {
      selector: 'CallExpression[callee.property.name="finally"] > .arguments:not(ArrowFunctionExpression)',
      message: 'On Hermes, finally(undefined) rejects with a TypeError. Pass an arrow function.',
    },
  ],
};
