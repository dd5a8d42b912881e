import { createChannel } from '@/utils/channel'
import { createEmitter } from '@/utils/emitter'
import { FROM_PREVIEW, isFromPreview, TO_PREVIEW } from './messages'

// The wait is counted in ticks, so that a pause of the app's own thread is not blamed on the page.
const TICK_MS = 300
const TICKS = 4

export const STUCK_AFTER_MS = TICK_MS * TICKS

/** The failure of a request whose page stopped before it answered. */
export class PageStoppedError extends Error {}

/**
 * The preview page, which the system may kill and start again at any time. It counts as running
 * once it is ready and has its look. What is sent while it is not running is dropped.
 */
export function createPreviewPage({ clock, onMessage, onStop, onStuck }) {
    const starts = createEmitter()
    let attachment = null
    let channel = null
    let look = null

    const isRunning = () => channel !== null && look !== null
    const send = (type, fields) => isRunning() && channel.send(type, fields)

    function setChannel(next) {
        channel?.close()
        channel = next
        onStop()
        send(TO_PREVIEW.configure, look)
        if (isRunning()) starts.emit()
    }

    const nextStart = () => new Promise((resolve) => {
        const stopListening = starts.listen(() => resolve(stopListening()))
    })

    return {
        send,
        isRunning,

        /** Hears of each page that starts, and so has no note. */
        onStart: starts.listen,

        /** Joins a WebView, to which `post` sends. It takes over from any earlier one. */
        attach(post) {
            const mine = {
                receive(message) {
                    if (attachment !== mine || !isFromPreview(message)) return
                    if (message.type === FROM_PREVIEW.ready) setChannel(createChannel(post))
                    else if (message.type === FROM_PREVIEW.stopped) setChannel(null)
                    else if (message.type === FROM_PREVIEW.answer) channel?.receive(message)
                    else onMessage(message)
                },
                detach: () => attachment === mine && setChannel(null)
            }
            attachment = mine
            setChannel(null)
            return mine
        },

        configure(next) {
            const wasRunning = isRunning()
            look = next
            send(TO_PREVIEW.configure, look)
            if (!wasRunning && isRunning()) starts.emit()
        },

        /**
         * Waits for a page, calls `prepare`, and gives the page's answer. A request that a page
         * leaves unanswered is not made again, since it may be what ended that page.
         */
        async request(type, fields, prepare) {
            while (!isRunning()) await nextStart()
            prepare()
            const answer = await channel.request(type, fields)
            if (!answer) throw new PageStoppedError('The preview page was restarted')
            return answer
        },

        /** Gives up a page that stays busy with what it was sent before this call. */
        async checkNotStuck() {
            if (!isRunning()) return
            let isAnswered = false
            channel.request(TO_PREVIEW.ping).then(() => (isAnswered = true))
            for (let tick = 0; tick < TICKS; tick++) {
                await new Promise((resolve) => clock.setTimeout(resolve, TICK_MS))
                if (isAnswered) return
            }
            setChannel(null)
            onStuck()
        }
    }
}
