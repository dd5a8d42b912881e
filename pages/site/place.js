import { REPORT } from '@/server/preview/reports'

const SCROLL_REST_MS = 80

/** Tells where the user is, and returns to `scroll`, which is where they were before a reload. */
export function followPlace(report, scroll) {
    // An address that a script has only pushed into the history may name no file, so it is not
    // followed.
    const path = location.pathname + location.search
    const arrive = () => report(REPORT.arrived, { address: path + location.hash })
    const reportScroll = () => report(REPORT.scrolled, { left: scrollX, top: scrollY })
    let restTimer

    function reportScrollAtRest() {
        clearTimeout(restTimer)
        restTimer = setTimeout(reportScroll, SCROLL_REST_MS)
    }

    arrive()
    addEventListener('hashchange', arrive)
    addEventListener('pagehide', () => report(REPORT.left))
    addEventListener('load', () => {
        if (scroll) scrollTo({ ...scroll, behavior: 'instant' })
        addEventListener('scroll', reportScrollAtRest)
    })
}
