import { REPORT_PATH } from '@/server/preview/messages'

/** Gives `report(type, fields)`. A beacon still goes out when its page is leaving. */
export function createReporter(pageId) {
    const send = navigator.sendBeacon.bind(navigator)
    const url = location.origin + REPORT_PATH
    return (type, fields) => send(`${url}?${encodeURIComponent(JSON.stringify({ type, pageId, ...fields }))}`)
}
