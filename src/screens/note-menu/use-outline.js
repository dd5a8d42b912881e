import { useEffect, useState } from 'react'
import { useDocuments, usePlace } from '@/hooks'
import { headingAt, lineInView, QUESTION, withDepths } from '@/preview'

/**
 * A note's `headings` with the index of the `current` one, then its `words`, as the preview page gives them.
 * If the page cannot, there is an `error`.
 */
export function useOutline(tabId, isCaretShown, askPage) {
    const documents = useDocuments()
    const place = usePlace()
    const [outline, setOutline] = useState({})

    useEffect(() => {
        const note = { id: tabId, text: documents.textOf(tabId) }
        let isOpen = true

        async function read() {
            const { headings } = await askPage(QUESTION.outline, {}, note)
            if (!isOpen) return
            const cursor = isCaretShown ? documents.positionOf(tabId).cursor : null
            const current = headingAt(headings, lineInView(note.text, place.lineOf(tabId), cursor))
            const known = { headings: withDepths(headings), current }
            setOutline(known)
            const { words } = await askPage(QUESTION.wordCount, {}, note)
            setOutline({ ...known, words })
        }
        read().catch((error) => setOutline((known) => ({ ...known, error })))
        return () => {
            isOpen = false
        }
    }, [documents, place, tabId, isCaretShown, askPage])

    return outline
}
