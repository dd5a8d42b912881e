const { availableParallelism } = require('node:os')
const { defineConfig } = require('@playwright/test')
const { testLaunchOptions } = require('./scripts/chromium.cjs')

// Each test here launches a page, which costs seconds. `npm test` leaves out these files, which sweep a whole
// area whose rules Jest also tests, or whose main path acceptance.spec.js walks. CI runs them.
const SWEEPS = [
    'accessibility', 'files', 'html', 'preview-content', 'preview-diagrams', 'preview-in-app', 'preview-scrolling',
    'saving-tabs', 'server', 'settings'
]

module.exports = defineConfig({
    testDir: 'e2e',
    testMatch: '**/*.spec.js',
    testIgnore: process.env.QUICK_TESTS ? SWEEPS.map((name) => `**/${name}.spec.js`) : [],
    fullyParallel: true,
    // A test spends much of its time waiting, so one more worker than cores keeps them busy.
    workers: Math.min(availableParallelism() + 1, 6),
    timeout: 90_000,
    expect: { timeout: 15_000 },
    reporter: 'list',
    use: { launchOptions: testLaunchOptions(), actionTimeout: 20_000 }
})
