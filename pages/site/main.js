// Added to each page that the HTML preview shows, ahead of the page's own scripts. It has no bridge to the app:
// all that it can do is report to the listener that served the page.
import { keepFocusAway } from './focus'
import { steerLinks } from './links'
import { followPlace } from './place'
import { watchForProblems } from './problems'
import { createReporter } from './report'

const { pageId, scroll, canDownload } = JSON.parse(document.currentScript.dataset.settings)
document.currentScript.remove()

const report = createReporter(pageId)
// The app's own frame is of another origin, so only a frame within the site has a `frameElement`.
const isWholePage = window.frameElement === null

watchForProblems(report)
keepFocusAway()
steerLinks({ report, canDownload, isWholePage })
if (isWholePage) followPlace(report, scroll)
