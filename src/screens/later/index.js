import { useEffect } from 'react'
import { useSnapshot } from '@/hooks'
import { createStore } from '@/utils/store'
import { loadContents } from './load'

const loaded = createStore(null)
let loading = null

/** The components of contents.js by name, or null until just after the launch. */
export function useLater() {
    useEffect(() => {
        loading ??= loadContents().then(loaded.set)
    }, [])

    return useSnapshot(loaded)
}

/** Stands for the component `name` of contents.js, and draws nothing until that is there. */
export function later(name) {
    return function Later(props) {
        const contents = useLater()
        const Component = contents?.[name]

        return contents && <Component {...props} />
    }
}
