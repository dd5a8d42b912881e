// A screen of its own for a visible Chromium, with a hand for the windows that no page can reach:
// the folder picker and the permission prompts.
import { execFileSync, spawn } from 'node:child_process'
import { once } from 'node:events'
import { mkdirSync, readFileSync } from 'node:fs'
import path from 'node:path'
import { chromium, expect } from '@playwright/test'
import { launchOptions } from '../../scripts/chromium.cjs'

const SCREEN = { width: 1000, height: 800 }

// In pixels: a spot on the tab strip, where the toolbar ends, and the least size of a button.
const TAB_STRIP = { x: 600, y: 25 }
const BELOW_TOOLBAR = 100
const BUTTON = { width: 50, height: 20 }

// Chromium ignores a click on a prompt that has just appeared, or that follows another closely.
const BETWEEN_CLICKS = { intervals: [1000], timeout: 20_000 }

/** Gives `colorAt(x, y)` for a file in which Xvfb keeps its screen. */
function readScreen(file) {
    const dump = readFileSync(file)
    const start = dump.length - SCREEN.width * SCREEN.height * 4
    return (x, y) => dump.readUIntLE(start + (y * SCREEN.width + x) * 4, 3)
}

/** The spots of a prompt's buttons that have the tab strip's colour, from the top. */
function findButtons(colorAt) {
    const color = colorAt(TAB_STRIP.x, TAB_STRIP.y)
    const isFilled = (length, spotAt) => Array.from({ length }, (_, step) => spotAt(step))
        .every(([x, y]) => colorAt(x, y) === color)
    const isButtonCorner = (x, y) => colorAt(x, y) === color
        && isFilled(BUTTON.width, (step) => [x + step, y])
        && isFilled(BUTTON.height, (step) => [x, y + step])

    const buttons = []
    for (let y = BELOW_TOOLBAR; y < SCREEN.height / 2 + BELOW_TOOLBAR; y++) {
        const x = Array.from({ length: SCREEN.width - BUTTON.width }).findIndex((_, at) => isButtonCorner(at, y))
        if (x < 0) continue
        buttons.push({ x: x + BUTTON.width / 2, y: y + BUTTON.height / 2 })
        y += BUTTON.height * 1.5
    }
    return buttons
}

/** Starts a desktop that keeps all its files in `folder`. */
export async function startDesktop(folder) {
    const home = path.join(folder, 'home')
    mkdirSync(home)
    const size = `${SCREEN.width}x${SCREEN.height}x24`
    const server = spawn('Xvfb', ['-displayfd', '1', '-screen', '0', size, '-nolisten', 'tcp', '-fbdir', folder])
    const [display] = await once(server.stdout, 'data')
    // With no session bus, the picker is Chromium's own and not that of the user's desktop.
    const env = {
        PATH: process.env.PATH,
        HOME: home,
        DISPLAY: `:${String(display).trim()}`,
        DBUS_SESSION_BUS_ADDRESS: 'disabled:'
    }
    const windowManager = spawn('openbox', ['--startup', 'echo ready'], { env })
    await once(windowManager.stdout, 'data')
    let browser = null

    const xdotool = (...words) => String(execFileSync('xdotool', words.map(String), { env, stdio: 'pipe' }))
    xdotool('mousemove', 0, 0)

    function isPickerInFront() {
        try {
            return xdotool('getactivewindow', 'getwindowname').startsWith('Select where')
        } catch {
            // No window is in front for a moment while one opens or closes.
            return false
        }
    }

    return {
        /** Quits Chromium if it is running, starts it with the same profile, and gives its page. */
        async restartBrowser() {
            await browser?.close()
            const options = { ...launchOptions(), headless: false, viewport: null, env }
            browser = await chromium.launchPersistentContext(path.join(folder, 'profile'), options)
            return browser.pages()[0]
        },

        async pick(picked) {
            await expect.poll(isPickerInFront).toBe(true)
            xdotool('key', 'ctrl+l', 'type', picked)
            await expect.poll(() => {
                if (isPickerInFront()) xdotool('key', 'alt+o')
                return isPickerInFront()
            }, BETWEEN_CLICKS).toBe(false)
        },

        /** Presses button `index` of a prompt that has `count` pale ones, until `result` is visible. */
        async answerPrompt({ index, count }, result) {
            await expect.poll(() => {
                const buttons = findButtons(readScreen(path.join(folder, 'Xvfb_screen0')))
                const { x, y } = buttons[index] ?? {}
                // A button under the pointer has another colour.
                if (buttons.length === count) xdotool('mousemove', x, y, 'click', 1, 'mousemove', 0, 0)
                return result.isVisible()
            }, BETWEEN_CLICKS).toBe(true)
        },

        async stop() {
            await browser?.close()
            const running = [windowManager, server].filter((child) => child.exitCode === null)
            await Promise.all(running.map((child) => child.kill() && once(child, 'exit')))
        }
    }
}
