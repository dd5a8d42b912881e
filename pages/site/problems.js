import { MAX_REPORT_TEXT, REPORT } from '@/server/preview/reports'
import { MAX_PROBLEMS } from '@/server/preview/problems'

const STACK_FRAME = /(https?:\/\/\S+?):(\d+):\d+/g

const isOwn = (url) => url.startsWith(`${location.origin}/`)

/** The innermost of the site's own places in a stack trace, after the first `skipped` frames. */
function sourceIn(stack, skipped = 0) {
    const frames = [...String(stack).matchAll(STACK_FRAME)].slice(skipped)
    const [, url, line] = frames.find(([, each]) => isOwn(each)) ?? []
    return { url, line: Number(line) }
}

function describe(value) {
    if (typeof value !== 'object' || value instanceof Error) return String(value)
    try {
        return JSON.stringify(value)
    } catch {
        // It holds itself, or something else that JSON cannot.
        return Object.prototype.toString.call(value)
    }
}

/**
 * Reports script errors, `console.error` calls and the failed loads that the listener cannot know
 * of.
 */
export function watchForProblems(report) {
    const reported = new Set()

    function reportOnce(type, { text = '', url = '', line }) {
        const fields = {
            text: text.slice(0, MAX_REPORT_TEXT),
            url: url.slice(0, MAX_REPORT_TEXT),
            line
        }
        const key = JSON.stringify(fields)
        if (reported.has(key) || reported.size === MAX_PROBLEMS) return
        reported.add(key)
        report(type, fields)
    }

    function reportFailedLoad(element) {
        const url = element.currentSrc || element.src || element.href
        if (typeof url !== 'string' || url === '') return
        // These also fail for a missing import, which the listener has named already.
        if (isOwn(url) && element.matches('script, link')) return
        reportOnce(REPORT.notLoaded, { url })
    }

    addEventListener('error', (event) => {
        if (event.target instanceof Element) return reportFailedLoad(event.target)
        reportOnce(REPORT.error, { text: event.message, url: event.filename, line: event.lineno })
    }, true)

    addEventListener('unhandledrejection', ({ reason }) => {
        reportOnce(REPORT.error, { text: describe(reason), ...sourceIn(reason?.stack) })
    })

    const logError = console.error
    console.error = (...values) => {
        // The first frame is this function's.
        const source = sourceIn(new Error().stack, 1)
        reportOnce(REPORT.error, { text: values.map(describe).join(' '), ...source })
        logError(...values)
    }
}
