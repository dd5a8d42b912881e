// ESLint rules against what browsers and Node have, and a phone is not known to have.
// A phone runs Hermes V1, with the additions of React Native 0.86 and Expo SDK 57.
// Without them such a call would pass every test here, and fail only on a device.

const message = 'Phones run on Hermes, which may lack this.'

const GLOBALS = [
    'Atomics', 'Buffer', 'crypto', 'document', 'FinalizationRegistry', 'indexedDB', 'Iterator',
    'localStorage', 'MessageChannel', 'sessionStorage', 'SharedArrayBuffer', 'WebAssembly', 'Worker'
]

const METHODS = [
    'getOrInsert', 'getOrInsertComputed', 'intersection', 'isDisjointFrom', 'isSubsetOf', 'isSupersetOf',
    'isWellFormed', 'symmetricDifference', 'throwIfAborted', 'toBase64', 'toHex', 'toSorted', 'toWellFormed',
    'transfer', 'union'
]

const STATICS = {
    AbortSignal: ['abort'],
    Array: ['fromAsync'],
    Error: ['isError'],
    Intl: ['DisplayNames', 'DurationFormat', 'ListFormat', 'Locale', 'PluralRules', 'RelativeTimeFormat', 'Segmenter'],
    Map: ['groupBy'],
    Object: ['groupBy'],
    RegExp: ['escape'],
    Uint8Array: ['fromBase64', 'fromHex']
}

const ITERATOR_HELPER = 'CallExpression[callee.object.callee.property.name=/^(entries|keys|matchAll|values)$/]'
    + ':not([callee.object.callee.object.name="Object"], [callee.property.name="next"])'

module.exports = {
    'no-restricted-globals': ['error', ...GLOBALS.map((name) => ({ name, message }))],
    'no-restricted-properties': [
        'error',
        ...METHODS.map((property) => ({ property, message })),
        ...Object.entries(STATICS).flatMap(([object, names]) =>
            names.map((property) => ({ object, property, message }))
        )
    ],
    'no-restricted-syntax': ['error', { selector: ITERATOR_HELPER, message }]
}
