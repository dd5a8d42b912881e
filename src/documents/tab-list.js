import { createEmitter } from '@/utils/emitter'
import { createLocks } from '@/utils/locks'
import { Tab } from './tab'

/**
 * The open Tabs in their order, the one in front, and whose turn it is to work on each. A hidden
 * tab is one that the user has closed while its write goes on. It keeps its draft, and may return.
 */
export function createTabList({ editor, isSameFile }) {
    const changes = createEmitter()
    const scrolls = createEmitter()
    const texts = createEmitter()
    const choices = createEmitter()
    const lockKeys = createLocks()
    const locked = new Set()
    const hidden = new WeakSet()
    let tabs = []
    let activeId = null
    let latestChoice = null

    const find = (tabId) => tabs.find(({ id }) => id === tabId)
    const shown = () => tabs.filter((tab) => !hidden.has(tab))

    changes.listen(() => editor.follow(shown(), find(activeId)))

    /** If the tab in front has gone, the next one comes there, or else the one before. */
    function set(nextTabs, frontId = activeId) {
        const fromFront = tabs.slice(Math.max(0, tabs.indexOf(find(activeId))))
        tabs = nextTabs
        const candidates = [find(frontId), ...fromFront, ...[...tabs].reverse()]
        activeId = candidates.find((tab) => shown().includes(tab))?.id ?? null
        changes.emit()
    }

    /**
     * Runs `task` with the tabs that `matches` accepts, while nothing else loads, saves, moves or
     * closes them. Typing and drafts go on. A task must not wait for another lock.
     */
    function lock(matches, task) {
        const wanted = tabs.filter(matches)
        return lockKeys(wanted, async () => {
            for (const tab of wanted) locked.add(tab)
            try {
                return await task(wanted.filter((tab) => tabs.includes(tab) && matches(tab)))
            } finally {
                for (const tab of wanted) locked.delete(tab)
            }
        })
    }

    function needLocked(tab) {
        if (tabs.includes(tab) && !locked.has(tab)) throw new Error(`${tab.relPath} is not locked`)
    }

    function cancelChoice() {
        latestChoice = null
        choices.emit()
    }

    /**
     * The user has just chosen what is to be in front. Whatever is slow to bring that about asks
     * `isLatest()` before it changes anything. Typing is a later choice too.
     */
    function recordChoice() {
        cancelChoice()
        const choice = { isLatest: () => latestChoice === choice, hasEarlierKeys: false }
        latestChoice = choice
        // Keys that were pressed before the tap may still be on their way, and do not count.
        editor.collect().then(() => choice.hasEarlierKeys = true)
        return choice
    }

    const forTabs = {
        needLocked,
        onChange: changes.emit,
        onScroll: scrolls.emit,
        onText: texts.emit,
        onTyping: () => latestChoice?.hasEarlierKeys && cancelChoice()
    }

    return {
        find,
        shown,
        all: () => tabs,
        active: () => find(activeId),
        ofFile: (file) => tabs.find((tab) => isSameFile(tab, file)),
        isHidden: (tab) => hidden.has(tab),

        lock,

        /** `lock` for one tab. Gives false if it is closed by the time its turn comes. */
        lockOne: (tabId, task) => lock(({ id }) => id === tabId, ([tab]) => !!tab && task(tab)),

        recordChoice,
        cancelChoice,
        onChoiceOver: choices.listen,

        /** Hears of any change to the list or to a tab, apart from scrolling. */
        onChange: changes.listen,
        onScroll: scrolls.listen,

        /** Hears `{ tab, changes }`, where `changes` is null for a text that is wholly new. */
        onText: texts.listen,

        /** A tab that is not in the list yet. */
        create: (fields) => new Tab(fields, forTabs),

        restore: set,
        addInFront: (tab) => set([...tabs, tab], tab.id),

        swapInFront(old, tab) {
            needLocked(old)
            set(tabs.map((each) => each === old ? tab : each), tab.id)
        },

        bringToFront(tab) {
            hidden.delete(tab)
            set(tabs, tab.id)
        },

        remove(closed) {
            closed.forEach(needLocked)
            set(tabs.filter((tab) => !closed.includes(tab)))
        },

        hide(closed) {
            closed.forEach(needLocked)
            for (const tab of closed) hidden.add(tab)
            set(tabs)
        },

        show(tab) {
            if (hidden.delete(tab)) set(tabs)
        }
    }
}
