import { useEffect, useState } from 'react'
import { useDocuments, usePlace, usePreview } from '@/hooks'
import { headingAt, lineInView, TO_PREVIEW, withDepths } from '@/preview'

/**
 * A note's `headings` with the index of the `current` one, then its `words`, as the preview page gives them.
 * If the page cannot, there is an `error`.
 */
export function useOutline(tabId, isCaretShown) {
    const documents = useDocuments()
    const place = usePlace()
    const preview = usePreview()
    const [outline, setOutline] = useState({})

    useEffect(() => {
        let isOpen = true

        async function read() {
            const { headings } = await preview.request(TO_PREVIEW.outline, { id: tabId })
            if (!isOpen) return
            const cursor = isCaretShown ? documents.positionOf(tabId).cursor : null
            const line = lineInView(documents.textOf(tabId), place.lineOf(tabId), cursor)
            const current = headingAt(headings, line)
            const known = { headings: withDepths(headings), current }
            setOutline(known)
            const { words } = await preview.request(TO_PREVIEW.wordCount, { id: tabId })
            setOutline({ ...known, words })
        }
        read().catch((error) => setOutline((known) => ({ ...known, error })))
        return () => {
            isOpen = false
        }
    }, [documents, place, tabId, isCaretShown, preview])

    return outline
}
