import { createEmitter } from '@/utils/emitter'
import { createLocks } from '@/utils/locks'
import { Tab } from './tab'

/**
 * The open Tabs in their order, the one in front, and whose turn it is to work on each.
 * A hidden tab is one that the user has closed while its write goes on. It keeps its draft, and may come back.
 */
export function createTabList() {
    const changes = createEmitter()
    const scrolls = createEmitter()
    const texts = createEmitter()
    const typing = createEmitter()
    const lock = createLocks()
    const held = new Set()
    const hidden = new WeakSet()
    let tabs = []
    let activeId = null

    const find = (tabId) => tabs.find(({ id }) => id === tabId)

    const shown = () => tabs.filter((tab) => !hidden.has(tab))

    /** If the tab in front has gone, the next one takes its place, or else the one before. */
    function set(nextTabs, frontId = activeId) {
        const fromFront = tabs.slice(Math.max(0, tabs.indexOf(find(activeId))))
        tabs = nextTabs
        const candidates = [find(frontId), ...fromFront, ...[...tabs].reverse()]
        activeId = candidates.find((tab) => shown().includes(tab))?.id ?? null
        changes.emit()
    }

    /**
     * Runs `task` with the tabs that `matches` accepts, while nothing else loads, saves, moves or closes them.
     * Typing and drafts go on. A task must not ask for one of its tabs again.
     */
    function hold(matches, task) {
        const wanted = tabs.filter(matches)
        return lock(wanted, async () => {
            for (const tab of wanted) held.add(tab)
            try {
                return await task(wanted.filter((tab) => tabs.includes(tab) && matches(tab)))
            } finally {
                for (const tab of wanted) held.delete(tab)
            }
        })
    }

    return {
        find,
        hold,
        shown,
        all: () => tabs,
        isHidden: (tab) => hidden.has(tab),
        active: () => find(activeId),

        /** Hears of any change to the list or to a tab, apart from scrolling. */
        onChange: changes.listen,
        onScroll: scrolls.listen,
        onTyping: typing.listen,

        /** Hears each change of a tab's text, as `{ tab, changes }`. */
        onText: texts.listen,

        /** A tab that is not in the list yet. */
        create: (fields) => new Tab(fields, {
            onChange: changes.emit,
            onScroll: scrolls.emit,
            onTyping: typing.emit,
            onText: (tab, textChanges) => texts.emit({ tab, changes: textChanges })
        }),

        restore: set,
        addInFront: (tab) => set([...tabs, tab], tab.id),
        putInPlaceOf: (old, tab) => set(tabs.map((each) => each === old ? tab : each), tab.id),
        remove: (removed) => set(tabs.filter((tab) => !removed.includes(tab))),

        bringToFront(tab) {
            hidden.delete(tab)
            set(tabs, tab.id)
        },

        hide(closed) {
            for (const tab of closed) hidden.add(tab)
            set(tabs)
        },

        show(tab) {
            if (hidden.delete(tab)) set(tabs)
        },

        /** `hold` for one tab. Gives false if it is closed by the time its turn comes. */
        holdOne: (tabId, task) => hold(({ id }) => id === tabId, ([tab]) => tab ? task(tab) : false),

        /** Guards the steps that are safe only inside `hold`. */
        needHeld(tab) {
            if (!held.has(tab)) throw new Error(`The tab of ${tab.relPath} is used without being held`)
        }
    }
}
