const { availableParallelism } = require('node:os')
const { defineConfig } = require('@playwright/test')
const { testLaunchOptions } = require('./scripts/chromium.cjs')

module.exports = defineConfig({
    testDir: 'e2e',
    testMatch: '**/*.spec.js',
    fullyParallel: true,
    // A test spends much of its time waiting, so one more worker than cores keeps them busy.
    workers: Math.min(availableParallelism() + 1, 6),
    retries: 0,
    timeout: 90_000,
    expect: { timeout: 15_000 },
    reporter: 'list',
    use: { launchOptions: testLaunchOptions(), actionTimeout: 20_000 }
})
