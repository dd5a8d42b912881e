// A seeded walk through the real interface, on a slow folder that changes behind the app.
// WALK_SEED and WALK_STEPS choose another walk, or a longer one.
import { expect, PHONE, TABLET, test } from './support/app'
import { canSee, scrollPane } from './support/screen'

const SEED = Number(process.env.WALK_SEED ?? 1)
const STEPS = Number(process.env.WALK_STEPS ?? 20)
const NOTES = [0, 1, 2, 3]
const PARTS = [...Array(12).keys()]

const nameOf = (note) => `note${note}.md`
const headingOf = (note, part) => `Head ${note}x${part}x`
const pinOf = (note, part) => `pin${note}x${part}x`
const linkWordsOf = (from, to, part) => `link${from}x${to}x${part}x`
const linkedNoteOf = (note, part) => (note + 1 + part % 3) % NOTES.length

/** Every block bears its note's mark, so that any screenful tells which note it is from. */
function writePart(note, part) {
    const to = linkedNoteOf(note, part)
    const link = `[${linkWordsOf(note, to, part)}](${nameOf(to)}#head-${to}x${part}x)`
    const blocks = [
        `## ${headingOf(note, part)}`,
        `- [ ] task §${note}`,
        `§${note} ${'Seals wear out. '.repeat((part * 67 + note * 31) % 200)}${pinOf(note, part)} ${link}`,
        ...Array(part * 5 % 9).fill(`§${note} A short line.`)
    ].join('\n\n')
    return part % 4 === 3 ? `> [!note]- Folded §${note}\n${blocks.replace(/^/gm, '> ')}` : blocks
}

function writeNote(note) {
    const ending = note % 2 === 0
        ? `![§${note}](p.svg)\n\n`.repeat(3)
        : `§${note}[^a]\n\n[^a]: §${note} ${'Small print. '.repeat(200)}\n`
    return [...PARTS.map((part) => writePart(note, part)), ending].join('\n\n')
}

class Walker {
    constructor(app, viewport) {
        Object.assign(this, { app, page: app.page, viewport, state: SEED, edits: 0 })
        this.texts = NOTES.map(writeNote)
    }

    pick(choices) {
        this.state = this.state * 48271 % 2147483647
        return choices[Math.floor(this.state / 7) % choices.length]
    }

    shows(title) {
        return this.page.locator(`iframe[title=${title}]`).isVisible()
    }

    async panes() {
        const { text, preview } = this.app
        return [await this.shows('Editor') && text, await this.shows('Preview') && preview].filter(Boolean)
    }

    async openNotes() {
        const names = await this.page.getByRole('tab').allTextContents()
        return NOTES.filter((note) => names.includes(nameOf(note)))
    }

    async readFront() {
        const name = await this.page.getByRole('tab', { selected: true }).textContent()
        return NOTES.find((note) => name === nameOf(note))
    }

    /** The tab is in front, each pane in sight shows it alone, and `words` are on each screen. */
    async expectFront(note, words) {
        await expect(this.page.getByRole('tab', { selected: true })).toHaveText(nameOf(note))
        this.front = note
        await expect(async () => {
            const panes = await this.panes()
            expect(panes).not.toEqual([])
            for (const pane of panes) {
                const marks = new Set((await pane.innerHTML()).match(/§\d/g))
                expect([...marks]).toEqual([`§${note}`])
                if (words) expect(await canSee(pane, words), `${words} in ${pane}`).toBe(true)
            }
        }).toPass({ timeout: 15_000 })
    }

    /** Back retraces any links before it leaves the editor. */
    async goToFolder() {
        await expect(async () => {
            if (!await this.app.button('New file').isVisible()) await this.app.press('Back')
            await expect(this.app.button('New file')).toBeVisible({ timeout: 500 })
        }).toPass()
    }

    async find(query, row) {
        await this.goToFolder()
        await this.app.press('Find in folder')
        await this.page.getByRole('textbox', { name: 'Find in folder' }).fill(query)
        await row.first().click()
    }

    async reveal(pane) {
        if (!await this.shows(pane === 'Edit' ? 'Editor' : 'Preview')) await this.app.press(pane)
        await this.expectFront(this.front)
    }

    /** Goes to a part of the note in front by the outline. */
    async goToPart(part) {
        await this.app.press('Note menu')
        await this.app.button(headingOf(this.front, part), this.app.dialog).click()
        await expect(this.app.dialog).toBeHidden()
        await this.expectFront(this.front, headingOf(this.front, part))
    }

    /** Gives the note that the link leads to. */
    async tapLink(part) {
        await this.reveal('Preview')
        await this.goToPart(part)
        const to = linkedNoteOf(this.front, part)
        await this.app.preview.getByRole('link', { name: linkWordsOf(this.front, to, part) }).tap()
        return to
    }

    /** Saves, and checks that the file in front has changed as `edit` says, and no other at all. */
    async expectSaved(edit) {
        await this.app.save()
        const texts = await Promise.all(NOTES.map((note) => this.app.disk.read(`notes/${nameOf(note)}`)))
        expect(texts.with(this.front, edit(texts[this.front]))).toEqual(this.texts)
        this.texts = texts
    }
}

const STEP_KINDS = {
    async 'open from the folder'(walker) {
        const note = walker.pick(NOTES)
        await walker.goToFolder()
        await walker.app.row(nameOf(note)).tap()
        await walker.expectFront(note)
    },

    async 'find a name'(walker) {
        const note = walker.pick(NOTES)
        await walker.find(nameOf(note), walker.app.row(nameOf(note)))
        await walker.expectFront(note)
    },

    async 'find words'(walker) {
        const note = walker.pick(NOTES)
        const pin = pinOf(note, walker.pick(PARTS))
        await walker.find(pin, walker.page.getByRole('button', { name: new RegExp(pin) }))
        await walker.expectFront(note, pin)
    },

    async 'tap a tab'(walker) {
        const note = walker.pick(await walker.openNotes())
        await walker.app.tab(nameOf(note)).tap()
        await walker.expectFront(note)
    },

    async 'close a tab'(walker) {
        const notes = await walker.openNotes()
        if (notes.length < 2) return
        await walker.app.press(`Close ${nameOf(walker.pick(notes))}`)
        await expect(walker.page.getByRole('tab')).toHaveCount(notes.length - 1)
        await walker.expectFront(await walker.readFront())
    },

    'use the outline': (walker) => walker.goToPart(walker.pick(PARTS)),

    async 'use Linked from'(walker) {
        const to = walker.front
        const from = walker.pick(NOTES.filter((note) => note !== to))
        const part = PARTS.find((each) => linkedNoteOf(from, each) === to)
        await walker.app.press('Note menu')
        await walker.app.row(nameOf(from), walker.app.dialog).click()
        await walker.expectFront(from, linkWordsOf(from, to, part))
    },

    async 'follow a link, and perhaps go back'(walker) {
        const [from, part] = [walker.front, walker.pick(PARTS)]
        const to = await walker.tapLink(part)
        await walker.expectFront(to, headingOf(to, part))
        if (walker.pick([true, false])) return
        await walker.app.press('Back')
        await walker.expectFront(from)
        // Back restores the top line. The editor wraps its own way, and may end above the link.
        await expect.poll(() => canSee(walker.app.preview, linkWordsOf(from, to, part))).toBe(true)
    },

    async 'tap a link, and then a tab'(walker) {
        const { app, front } = walker
        const part = walker.pick(PARTS)
        const to = linkedNoteOf(front, part)
        const later = walker.pick((await walker.openNotes()).filter((note) => note !== to))
        const reading = await app.disk.pause({ call: 'read', path: `notes/${nameOf(to)}` })
        await walker.tapLink(part)
        await reading.reached()
        await app.tab(nameOf(later)).tap()
        await reading.end()
        await walker.expectFront(later)
    },

    async 'switch the mode'(walker) {
        const modes = walker.page.getByRole('button', { name: /^(Edit|Split|Preview)$/ })
        await walker.pick(await modes.all()).tap()
    },

    async scroll(walker) {
        await scrollPane(walker.pick(await walker.panes()), walker.pick([0, 0.3, 0.6, 0.9, 1]))
    },

    async 'turn the device'(walker) {
        walker.viewport = { width: walker.viewport.height, height: walker.viewport.width }
        await walker.page.setViewportSize(walker.viewport)
    },

    async type(walker) {
        const words = `typed${++walker.edits}x`
        await walker.reveal('Edit')
        await walker.app.type(words)
        await expect.poll(() => canSee(walker.app.text, words)).toBe(true)
        await walker.expectSaved((text) => text.replace(words, ''))
    },

    async 'tick a task'(walker) {
        const part = walker.pick(PARTS)
        const start = walker.texts[walker.front].indexOf(headingOf(walker.front, part))
        const at = walker.texts[walker.front].indexOf('] task', start) - 1
        await walker.reveal('Preview')
        await walker.goToPart(part)
        const heading = walker.app.preview.getByText(headingOf(walker.front, part))
        await heading.locator('xpath=following::input[1]').tap()
        const other = (mark) => mark === 'x' ? ' ' : 'x'
        await walker.expectSaved((text) => text.slice(0, at) + other(text[at]) + text.slice(at + 1))
    },

    async 'another app adds lines to a note behind'(walker) {
        const note = walker.pick(NOTES.filter((each) => each !== walker.front))
        walker.texts[note] = `§${note} New.\n\n`.repeat(30) + walker.texts[note]
        await walker.app.disk.write(`notes/${nameOf(note)}`, walker.texts[note])
    }
}

for (const [device, viewport] of Object.entries({ phone: PHONE, tablet: TABLET })) {
    test.describe(`on a ${device}`, () => {
        test.use({ viewport, hasTouch: true })

        test('both panes show the tab in front, and each jump arrives', async ({ app }) => {
            test.setTimeout(30_000 + STEPS * 15_000)
            const walker = new Walker(app, viewport)
            await app.addFolder({
                ...Object.fromEntries(NOTES.map((note) => [nameOf(note), walker.texts[note]])),
                'p.svg': '<svg xmlns="http://www.w3.org/2000/svg" width="300" height="700"/>'
            })
            await app.open(nameOf(0))
            await walker.expectFront(0)
            await app.disk.slow(0, 60, SEED)

            const taken = []
            for (let count = 0; count < STEPS; count++) {
                const name = walker.pick(Object.keys(STEP_KINDS))
                taken.push(name)
                try {
                    await STEP_KINDS[name](walker)
                    await walker.expectFront(walker.front)
                } catch (cause) {
                    const steps = taken.slice(-5).join('; ')
                    throw new Error(`Seed ${SEED}, step ${taken.length}, after: ${steps}`, { cause })
                }
            }
        })
    })
}
