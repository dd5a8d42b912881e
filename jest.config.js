const expoPreset = require('jest-expo/jest-preset')

const alias = { '^@/(.*)$': '<rootDir>/src/$1', '^@markdown/(.*)$': '<rootDir>/markdown/$1' }
const roots = ['src', 'markdown', 'pages', 'desktop', 'test'].map((folder) => `<rootDir>/${folder}`)

// Packages that ship only ES modules, which Jest needs compiled.
const ES_MODULES = [
    'github-slugger', 'mime', '@mdit', 'yaml/browser',
    'markdown-it-cjk-friendly', 'markdown-it-emoji', 'get-east-asian-width'
]

const TO_COMMON_JS = ['@babel/plugin-transform-modules-commonjs', '@babel/plugin-transform-export-namespace-from']

const alsoEsModules = (pattern) => pattern.replace('(?!(', `(?!(${ES_MODULES.join('/|')}/|`)

module.exports = {
    // Jest's default leaves a core free, which is one of two on a small machine.
    maxWorkers: '100%',
    // A limit for hung tests only: a slow machine must not fail a right one.
    testTimeout: 60_000,
    projects: [
        {
            displayName: 'logic',
            roots,
            testMatch: ['**/*.test.js'],
            testPathIgnorePatterns: ['\\.phone\\.test\\.js$'],
            transform: { '\\.m?js$': ['babel-jest', { babelrc: false, configFile: false, plugins: TO_COMMON_JS }] },
            // Looking up a global is slow in Jest's sandbox, and parsers do it in their inner loops.
            sandboxInjectedGlobals: ['Array', 'Math', 'Number', 'Object', 'String'],
            transformIgnorePatterns: [`/node_modules/(?!(${ES_MODULES.join('|')})/)`],
            moduleNameMapper: alias
        },
        {
            displayName: 'phone',
            preset: 'jest-expo',
            roots,
            testMatch: ['**/*.phone.test.js'],
            // This one compiles the whole app, so it runs with the other phone checks.
            testPathIgnorePatterns: process.env.QUICK_TESTS ? ['test/app.phone.test.js'] : [],
            transformIgnorePatterns: expoPreset.transformIgnorePatterns.map(alsoEsModules),
            moduleNameMapper: alias
        }
    ]
}
