import { watchShortcuts } from './shortcuts'

test.each([
    [{ key: 's', metaKey: true }, ['save']],
    [{ key: 'S', ctrlKey: true }, ['save']],
    [{ key: 'ы', code: 'KeyS', ctrlKey: true }, ['save']],
    [{ key: 'o', code: 'KeyS', ctrlKey: true }, []],
    [{ key: 'G', metaKey: true, shiftKey: true }, ['previousMatch']],
    [{ key: 'S', metaKey: true, shiftKey: true }, []],
    [{ key: 's', ctrlKey: true, altKey: true }, []],
    [{ key: 's' }, []]
])('%j asks for %j', (keys, names) => {
    const target = new EventTarget()
    const heard = []
    watchShortcuts(target, (name) => heard.push(name))
    const event = Object.assign(new Event('keydown', { cancelable: true }), keys)
    target.dispatchEvent(event)
    expect(heard).toEqual(names)
    expect(event.defaultPrevented).toBe(names.length > 0)
})
