import { createBlockQueue, MAX_HELD } from './block-queue'

/** A capital is a block with a diagram. */
function setUp(letters) {
    const ready = new Set()
    const diagrams = { areIn: (block) => /[A-Z]/.test(block), areReadyIn: (block) => ready.has(block) }
    const queue = createBlockQueue([...letters], diagrams)
    function draw(html) {
        const index = queue.next()
        queue.finish(index, html ?? letters[index])
        return letters[index]
    }
    return { queue, ready, draw }
}

test('text is drawn while a diagram above it is not ready, and comes out in the order of the note', () => {
    const { queue, ready, draw } = setUp('aBcDef')
    expect([draw(), draw(), draw()]).toEqual(['a', 'c', 'e'])
    expect([queue.release(), queue.progress]).toEqual(['a', 0.5])
    ready.add('B')
    expect([draw(), draw(), queue.release(), queue.isDone]).toEqual(['B', 'f', 'Bc', false])
    expect([draw(), queue.release(), queue.isDone, queue.next()]).toEqual(['D', 'Def', true, undefined])
})

test('text waits for a diagram once too much of it is held', () => {
    const { queue, draw } = setUp('Abc')
    expect([draw('b'.repeat(MAX_HELD + 1)), draw()]).toEqual(['b', 'A'])
    queue.release()
    expect(draw()).toBe('c')
})
