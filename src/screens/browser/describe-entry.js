import { LANGUAGE, languageOf } from '@/text'
import { extensionOf } from '@/folders/paths'

const CODE = [LANGUAGE.html, LANGUAGE.css, LANGUAGE.js, LANGUAGE.json]
const PICTURES = ['png', 'jpg', 'jpeg', 'gif', 'webp', 'svg', 'heic', 'avif']
const UNITS = ['bytes', 'kilobytes', 'megabytes', 'gigabytes']

// As in the limits. Sizes are rounded up, so a file over a limit never shows as within it.
const STEP = 1024

const DATE_STYLE = { day: 'numeric', month: 'short', year: 'numeric' }
const dates = new Intl.DateTimeFormat(undefined, DATE_STYLE)
const numbers = new Intl.NumberFormat(undefined, { maximumFractionDigits: 1 })

function describeSize(t, size) {
    let unit = 0
    let amount = size
    while (amount >= STEP && unit < UNITS.length - 1) {
        amount /= STEP
        unit++
    }
    const rounded = amount < 10 ? Math.ceil(amount * 10) / 10 : Math.ceil(amount)
    return t(`size.${UNITS[unit]}`, { amount: numbers.format(rounded) })
}

/** An entry's size and date, as far as they are known: `2.1 KB · Jan 6, 2027`. */
export function describeEntry(t, { isDir, size, modifiedAt }) {
    const date = modifiedAt && dates.format(new Date(modifiedAt))
    return [!isDir && describeSize(t, size), date].filter(Boolean).join(' · ')
}

export function iconFor({ isDir, name }) {
    if (isDir) return 'folder'
    if (CODE.includes(languageOf(name))) return 'code'
    return PICTURES.includes(extensionOf(name)) ? 'picture' : 'file'
}
