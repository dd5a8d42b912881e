import { createEmitter } from '@/utils/emitter'
import { createLocks } from '@/utils/locks'
import { Tab } from './tab'

/** The open Tabs in their order, the one in front, and whose turn it is to work on each. */
export function createTabList() {
    const changes = createEmitter()
    const scrolls = createEmitter()
    const texts = createEmitter()
    const lock = createLocks()
    const held = new Set()
    let tabs = []
    let activeId = null

    const find = (tabId) => tabs.find(({ id }) => id === tabId)

    function set(nextTabs, nextActiveId) {
        tabs = nextTabs
        activeId = nextActiveId
        changes.emit()
    }

    /** The next tab after the active one among `kept`, or else the one before. */
    function heirAmong(kept) {
        const after = tabs.slice(tabs.indexOf(find(activeId)))
        return after.find((tab) => kept.includes(tab)) ?? kept[kept.length - 1]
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
        all: () => tabs,
        active: () => find(activeId),

        /** Hears of any change to the list or to a tab, apart from scrolling. */
        onChange: changes.listen,
        onScroll: scrolls.listen,

        /** Hears each change of a tab's text, as `{ tab, changes }`. */
        onText: texts.listen,

        /** A tab that is not in the list yet. */
        create: (fields) => new Tab(fields, {
            onChange: changes.emit,
            onScroll: scrolls.emit,
            onText: (tab, textChanges) => texts.emit({ tab, changes: textChanges })
        }),

        restore: set,
        addInFront: (tab) => set([...tabs, tab], tab.id),
        putInPlaceOf: (old, tab) => set(tabs.map((each) => each === old ? tab : each), tab.id),
        bringToFront: (tab) => set(tabs, tab.id),

        remove(removed) {
            const kept = tabs.filter((tab) => !removed.includes(tab))
            set(kept, heirAmong(kept)?.id ?? null)
        },

        /** `hold` for one tab. Gives false if it is closed by the time its turn comes. */
        holdOne: (tabId, task) => hold(({ id }) => id === tabId, ([tab]) => tab ? task(tab) : false),

        /** Guards the steps that are safe only inside `hold`. */
        needHeld(tab) {
            if (!held.has(tab)) throw new Error(`The tab of ${tab.relPath} is used without being held`)
        }
    }
}
