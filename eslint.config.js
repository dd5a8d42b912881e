const stylistic = require('@stylistic/eslint-plugin')
const expo = require('eslint-config-expo/flat')
const globals = require('globals')
const hermesRules = require('./scripts/hermes-rules.cjs')
const layerRules = require('./scripts/layer-rules.cjs')

const formatting = stylistic.configs.customize({
    indent: 4,
    quotes: 'single',
    semi: false,
    jsx: true,
    commaDangle: 'never',
    braceStyle: '1tbs',
    arrowParens: true,
    quoteProps: 'as-needed'
})

module.exports = [
    { ignores: ['dist/', 'ios/', 'android/', '.expo/', 'pages/built/', 'test-results/'] },
    ...expo,
    formatting,
    {
        settings: { 'import/resolver': { typescript: { project: 'jsconfig.json' } } },
        rules: {
            '@stylistic/jsx-quotes': ['error', 'prefer-single'],
            '@stylistic/jsx-one-expression-per-line': 'off',
            '@stylistic/max-len': ['warn', { code: 120 }],
            'import/named': 'error',
            'import/no-unresolved': ['error', { ignore: ['/built/'] }],
            'import/namespace': 'off',
            'no-empty': 'error',
            // A rule of the React Compiler, which is not in use. It takes any object that holds a ref for a ref.
            'react-hooks/refs': 'off',
            'no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_$' }],
            'prefer-const': 'error'
        }
    },
    {
        files: ['app/**', 'markdown/**', 'pages/**', 'src/**'],
        ignores: ['**/*.test.js'],
        rules: { '@stylistic/max-len': ['warn', { code: 100 }] }
    },
    ...layerRules,
    {
        files: ['app/**', 'markdown/**', 'modules/**', 'src/**'],
        ignores: ['**/*.web.js', '**/*.test.js'],
        rules: hermesRules
    },
    {
        files: ['*.js', 'scripts/**', 'desktop/**', 'e2e/**', 'bench/**', 'test/**'],
        languageOptions: { globals: globals.node }
    },
    { files: ['**/*.test.js', 'test/**'], languageOptions: { globals: { ...globals.node, ...globals.jest } } }
]
