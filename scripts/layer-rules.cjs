// Which folder may import which. docs/architecture.md says what each is for.

// A folder imports only from those after it.
const WITH_REACT = [
    'screens', 'components', 'icons', 'hooks', 'context', 'keyboard', 'navigation', 'webview', 'i18n', 'translations'
]
const WITHOUT_REACT = [
    'sharing', 'pictures', 'editor', 'preview', 'documents', 'workspaces', 'settings', 'server',
    'inbox', 'text', 'folders', 'storage'
]
const SHARED = ['constants', 'utils']

const LAYERS = [
    'app',
    ...[...WITH_REACT, ...WITHOUT_REACT].map((name) => `src/${name}`),
    'markdown',
    ...SHARED.map((name) => `src/${name}`)
]

// The only files below the line that may reach the platform.
const PLATFORM_ADAPTERS = [
    'src/folders/{app-folder,picked-folder,provider,provider.web}.js',
    'src/pictures/picked-file.js',
    'src/server/network/**',
    'src/storage/open-database{,.web}.js',
    '**/platform{,.web}.js'
]

const TESTS = ['**/*.test.js']

const zones = LAYERS.slice(1).map((folder, index) => ({
    target: folder,
    from: [...LAYERS.slice(0, index + 1), 'pages/editor', 'pages/preview'],
    message: 'Imports point down the list in scripts/layer-rules.cjs.'
}))

const REACT_AND_PLATFORM = ['react', 'react-*', '@react-*/*', 'expo', 'expo-*', '@expo/*']

module.exports = [
    {
        files: ['src/**', 'markdown/**'],
        ignores: TESTS,
        rules: { 'import/no-restricted-paths': ['warn', { zones }] }
    },
    {
        files: [...[...WITHOUT_REACT, 'utils'].map((name) => `src/${name}/**`), 'markdown/**', 'pages/**'],
        ignores: [...TESTS, ...PLATFORM_ADAPTERS],
        rules: {
            'no-restricted-imports': ['warn', {
                patterns: [{
                    group: [...REACT_AND_PLATFORM, ...WITH_REACT.map((name) => `@/${name}`)],
                    message: 'Take it as an argument, or use it in a platform adapter.'
                }]
            }]
        }
    }
]
