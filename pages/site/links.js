import { REPORT } from '@/server/preview/reports'

const isOwn = (url) => new URL(url, document.baseURI).origin === location.origin

const isFrameName = (name) => [
    ...document.querySelectorAll('iframe, frame')
].some((frame) => frame.name === name)

/**
 * Opens the site's own pages in place, whatever their target. Other addresses are left to the view,
 * which opens a new window outside the app, and only for a tap.
 */
export function steerLinks({ report, canDownload, isWholePage }) {
    const namesNoFrame = (target) => target !== '' && !isFrameName(target)
    const leavesView = (target) => target === '_blank' || (isWholePage && namesNoFrame(target))

    function keepInPlace(element, url) {
        const target = element.getAttribute('target')
            ?? document.querySelector('base[target]')?.target
            ?? ''
        if (leavesView(target) && isOwn(url)) element.setAttribute('target', '_self')
    }

    function steerClick(event) {
        const link = event.composedPath().find((node) => node.matches?.('a[href], area[href]'))
        if (!link) return
        if (link.hasAttribute('download') && !canDownload) {
            event.preventDefault()
            report(REPORT.download)
        } else {
            keepInPlace(link, link.getAttribute('href'))
        }
    }

    addEventListener('click', steerClick, true)
    addEventListener('submit', ({ target: form }) => {
        keepInPlace(form, form.getAttribute('action') ?? '')
    }, true)

    // A script often clicks a link that is in no document, and the window does not hear of that.
    const { click } = HTMLElement.prototype
    HTMLAnchorElement.prototype.click = function () {
        if (!this.isConnected) this.addEventListener('click', steerClick, { once: true })
        click.call(this)
    }

    const open = window.open.bind(window)
    window.open = (url, target, ...features) => {
        const staysInPlace = url && leavesView(target || '_blank') && isOwn(url)
        return staysInPlace ? open(url, '_self') : open(url, target, ...features)
    }
}
