import { createRef } from 'react'
import { act, render, screen } from '@testing-library/react-native'
import { PIECE_LENGTH } from '@/utils/message-pieces'
import { webViews } from '../../test/web-view-stand-in'
import { PageView } from './page-view'

const FILE = 'file:///var/app/assets/editor.html'

jest.mock('react-native-webview', () => jest.requireActual('../../test/web-view-stand-in'))
jest.mock('./page-assets', () => ({ assetOfPage: () => ({ downloadAsync: mockDownload }) }))

const mockDownload = jest.fn(async () => ({ localUri: FILE }))

async function show(onMessage = jest.fn()) {
    const ref = createRef()
    render(<PageView ref={ref} page='editor' title='Editor' onMessage={onMessage} />)
    await screen.findByLabelText('Editor')
    return ref
}

test('messages cross as JSON text, in both directions', async () => {
    const onMessage = jest.fn()
    const ref = await show(onMessage)
    const message = { type: 'open', text: '"\\\n\u2028</script>🙂' }
    ref.current.send(message)
    webViews[0].props.onMessage({ nativeEvent: { data: webViews[0].posted[0] } })
    expect(webViews[0].props.source).toEqual({ uri: FILE })
    expect(onMessage.mock.calls).toEqual([[message]])
})

test('a long message crosses in pieces, in both directions', async () => {
    const onMessage = jest.fn()
    const ref = await show(onMessage)
    const message = { type: 'open', text: 'é🙂\n'.repeat(PIECE_LENGTH) }
    ref.current.send(message)
    for (const data of webViews[0].posted) webViews[0].props.onMessage({ nativeEvent: { data } })
    expect(onMessage.mock.calls).toEqual([[message]])
})

test('a new onMessage gets the messages, and the page is not loaded again', async () => {
    const ref = await show()
    const next = jest.fn()
    screen.rerender(<PageView ref={ref} page='editor' title='Editor' onMessage={next} />)
    webViews[0].props.onMessage({ nativeEvent: { data: '{"type":"ready"}' } })
    expect(next).toHaveBeenCalledWith({ type: 'ready' })
    expect(webViews).toHaveLength(1)
})

test.each(['onContentProcessDidTerminate', 'onRenderProcessGone'])('%s brings a new page', async (event) => {
    const onMessage = jest.fn()
    const ref = await show(onMessage)
    await act(async () => webViews[0].props[event]({ nativeEvent: {} }))
    expect(onMessage.mock.calls).toEqual([[{ type: 'stopped' }]])
    ref.current.send({ type: 'show' })
    expect(webViews.map(({ posted }) => posted)).toEqual([[], ['{"type":"show"}']])
})

test('the view stays on its own page, and hands no address to the system', async () => {
    await show()
    const { originWhitelist, onShouldStartLoadWithRequest } = webViews[0].props
    const loads = (url) => onShouldStartLoadWithRequest({ url })
    expect(originWhitelist).toEqual(['*'])
    expect([FILE, `${FILE}#top`, 'file:///private/var/app/assets/editor.html'].map(loads)).toEqual([true, true, true])
    const others = ['https://example.com/editor.html', 'file:///var/app/notes.html', 'tel:1', 'about:blank']
    expect(others.some(loads)).toBe(false)
})

test('the view takes the keys only when its page is told to take focus', async () => {
    const ref = await show()
    ref.current.send({ type: 'command', name: 'nextMatch' })
    ref.current.send({ type: 'goToLine', line: 3, leavesFocus: true })
    expect(webViews[0].requestFocus).not.toHaveBeenCalled()
    ref.current.send({ type: 'command', name: 'focus' })
    ref.current.send({ type: 'goToLine', line: 3 })
    expect(webViews[0].requestFocus).toHaveBeenCalledTimes(2)
})
