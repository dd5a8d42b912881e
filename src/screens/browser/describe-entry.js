import { LANGUAGE, languageOf } from '@/text'
import { extensionOf } from '@/folders/paths'

const CODE = [LANGUAGE.html, LANGUAGE.css, LANGUAGE.js, LANGUAGE.json]
const PICTURES = ['png', 'jpg', 'jpeg', 'gif', 'webp', 'svg', 'heic', 'avif']
const UNITS = ['bytes', 'kilobytes', 'megabytes', 'gigabytes']
const STEP = 1000

const dates = new Intl.DateTimeFormat(undefined, { day: 'numeric', month: 'short', year: 'numeric' })
const numbers = new Intl.NumberFormat(undefined, { maximumFractionDigits: 1 })

function describeSize(t, size) {
    let unit = 0
    let amount = size
    while (Math.round(amount) >= STEP && unit < UNITS.length - 1) {
        amount /= STEP
        unit++
    }
    return t(`size.${UNITS[unit]}`, { amount: numbers.format(amount < 10 ? amount : Math.round(amount)) })
}

/** An entry's size and date, as far as they are known: `2.1 KB · Jan 6, 2027`. */
export function describeEntry(t, { isDir, size, modifiedAt }) {
    const parts = [!isDir && describeSize(t, size), modifiedAt && dates.format(new Date(modifiedAt))]
    return parts.filter(Boolean).join(' · ')
}

export function iconFor({ isDir, name }) {
    if (isDir) return 'folder'
    if (CODE.includes(languageOf(name))) return 'code'
    return PICTURES.includes(extensionOf(name)) ? 'picture' : 'file'
}
