// Draws the app's icons into assets/: Markdown's heading mark, and a red caret after it.
import { join } from 'node:path'
import { chromium } from '@playwright/test'
import { launchOptions } from './chromium.cjs'
import { importSource } from './import-source.mjs'
import { root } from './shell.mjs'

const ground = (radius, color) => `<rect x="-50" y="-50" width="100" height="100" rx="${radius}" fill="${color}"/>`

const { PALETTES: { light, dark } } = await importSource('src/constants/tokens.js')

// Android crops an adaptive icon and a splash image to a circle, so their mark is drawn smaller.
const ICONS = {
    icon: { size: 1024, palette: dark, scale: 1, groundRadius: 0 },
    favicon: { size: 96, palette: dark, scale: 1.2, groundRadius: 22 },
    'adaptive-icon': { size: 1024, palette: dark, scale: 0.66 },
    'splash-light': { size: 1024, palette: light, scale: 0.66 }
}

const draw = ({ size, palette, scale, groundRadius }) => `
    <svg width="${size}" height="${size}" viewBox="-50 -50 100 100" style="position: fixed; inset: 0">
        ${groundRadius === undefined ? '' : ground(groundRadius, palette.background)}
        <g transform="scale(${scale})">
            <g fill="${palette.text}" transform="translate(-9.5) skewX(-10)">
                <path d="M-11 -22h5v44h-5zM6 -22h5v44h-5zM-20 -11h40v5h-40zM-20 6h40v5h-40z"/>
            </g>
            <rect x="22" y="-28" width="8" height="56" rx="4" fill="${palette.accent}"/>
        </g>
    </svg>`

const browser = await chromium.launch(launchOptions())
for (const [name, icon] of Object.entries(ICONS)) {
    const page = await browser.newPage({ viewport: { width: icon.size, height: icon.size } })
    await page.setContent(draw(icon))
    await page.screenshot({ path: join(root, 'assets', `${name}.png`), omitBackground: true })
}
await browser.close()
