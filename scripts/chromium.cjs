const { existsSync } = require('node:fs')
const path = require('node:path')

const NAMES = ['chromium', 'chromium-browser', 'google-chrome', 'google-chrome-stable']
const MAC_CHROME = '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome'

const LOOPBACK_ONLY = '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1, EXCLUDE localhost'

const onPath = (name) => process.env.PATH.split(path.delimiter).map((folder) => path.join(folder, name))

/** The same engine without a browser's window, which makes a new profile much cheaper. */
const findHeadlessShell = () => onPath('chromium-headless-shell').find(existsSync)

/** The machine's own Chromium, or undefined when Playwright must use its download. */
function findChromium() {
    return process.env.CHROMIUM ?? [...NAMES.flatMap(onPath), MAC_CHROME].find(existsSync) ?? findHeadlessShell()
}

/** What the test of a real folder needs: programs, and the Debian packages that have them. */
const DESKTOP = { Xvfb: 'xvfb', openbox: 'openbox', xdotool: 'xdotool' }

const hasWindowedChromium = () => findChromium() !== undefined && findChromium() !== findHeadlessShell()

/** The packages that are missing for a Chromium with a window, on a screen of its own. */
const missingDesktopPackages = () => [
    ...Object.keys(DESKTOP).filter((name) => !onPath(name).some(existsSync)).map((name) => DESKTOP[name]),
    ...hasWindowedChromium() ? [] : ['chromium']
]

/** Launch options for a Chromium that can resolve no name but loopback. */
const launchOptions = () => ({ executablePath: findChromium(), args: [LOOPBACK_ONLY] })

/** The same for the tests, which make a profile each. */
const testLaunchOptions = () => ({
    executablePath: process.env.CHROMIUM ?? findHeadlessShell() ?? findChromium(),
    // Unlike a browser, the shell would run the preview's frame in the app's process.
    args: [LOOPBACK_ONLY, '--site-per-process']
})

module.exports = { findChromium, findHeadlessShell, launchOptions, missingDesktopPackages, testLaunchOptions }
