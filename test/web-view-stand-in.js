// Stands in for react-native-webview.
import { useEffect, useImperativeHandle, useRef } from 'react'
import { View } from 'react-native'

// Android's memory gives out at some length. This one is far below it, so that tests stay small.
const LONGEST_MESSAGE = 1_000_000

/** Each mounted WebView, oldest first, with its latest `props`, the texts `posted` to it, and its other calls. */
export const webViews = []

beforeEach(() => {
    webViews.length = 0
})

export function WebView({ ref, ...props }) {
    const record = useRef({ posted: [], injectJavaScript: jest.fn(), requestFocus: jest.fn() })
    useEffect(() => {
        record.current.props = props
        if (!webViews.includes(record.current)) webViews.push(record.current)
    })

    function postMessage(text) {
        if (text.length > LONGEST_MESSAGE) throw new Error('OutOfMemoryError')
        record.current.posted.push(text)
        record.current.onPosted?.(text)
    }

    useImperativeHandle(ref, () => ({ ...record.current, postMessage }))
    return <View accessibilityLabel={props.accessibilityLabel} />
}
