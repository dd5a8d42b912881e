// Added to each page that the HTML preview shows, ahead of the page's own scripts. It has no bridge
// to the app: all that it can do is report to the listener that served the page.
import { REPORT_PATH } from '@/server/preview/reports'
import { keepFocusAway } from './focus'
import { steerLinks } from './links'
import { followPlace } from './place'
import { watchForProblems } from './problems'

const { pageId, scroll, canDownload } = JSON.parse(document.currentScript.dataset.settings)
document.currentScript.remove()

// A beacon still goes out when its page is leaving.
const send = navigator.sendBeacon.bind(navigator)
const reportUrl = location.origin + REPORT_PATH

function report(type, fields) {
    send(`${reportUrl}?${encodeURIComponent(JSON.stringify({ type, pageId, ...fields }))}`)
}

// The app's own frame is of another origin, so only a frame within the site has a `frameElement`.
const isWholePage = window.frameElement === null

watchForProblems(report)
keepFocusAway()
steerLinks({ report, canDownload, isWholePage })
if (isWholePage) followPlace(report, scroll)
