const { availableParallelism } = require('node:os')
const { defineConfig } = require('@playwright/test')
const { testLaunchOptions } = require('./scripts/chromium.cjs')

// Each test here launches a page, which costs seconds. So `npm test` runs the spec's acceptance checks,
// and the main path of every area, which is tagged. CI runs them all.
const QUICK = /acceptance \d|@quick/

module.exports = defineConfig({
    testDir: 'e2e',
    testMatch: '**/*.spec.js',
    grep: process.env.QUICK_TESTS ? QUICK : undefined,
    fullyParallel: true,
    // A test spends much of its time waiting, so one more worker than cores keeps them busy.
    workers: Math.min(availableParallelism() + 1, 6),
    timeout: 90_000,
    expect: { timeout: 15_000 },
    reporter: 'list',
    use: { launchOptions: testLaunchOptions(), actionTimeout: 20_000 }
})
