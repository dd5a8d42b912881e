import { useEffect, useRef, useState } from 'react'
import { EDITOR_COMMAND, TO_EDITOR } from '@/editor/messages'
import { useSnapshot } from '@/hooks'

/** The search bar's state, kept in step with the page in sight, which does the searching. It closes with its screen. */
export function useSearch({ editor, preview, view, isFocused }) {
    const inputRef = useRef(null)
    const [isOpen, setIsOpen] = useState(false)
    const [query, setQuery] = useState('')
    const [caseSensitive, setCaseSensitive] = useState(false)
    const { send, run, starts } = editor
    const isInPreview = view.showsMarkdown && !view.showsEditor
    const previewMatches = useSnapshot(preview.search.matches)

    if (isOpen && !isFocused) setIsOpen(false)

    useEffect(() => {
        send({ type: TO_EDITOR.search, query: isOpen ? query : '', caseSensitive })
    }, [send, starts, isOpen, query, caseSensitive])

    useEffect(() => {
        preview.search.find({ query, caseSensitive, isActive: isOpen && isInPreview })
    }, [preview.search, isOpen, isInPreview, query, caseSensitive])

    function step(by) {
        if (!isOpen) open()
        else if (isInPreview) preview.search.step(by)
        else run(by > 0 ? EDITOR_COMMAND.nextMatch : EDITOR_COMMAND.previousMatch)
    }

    function open() {
        if (!isInPreview) view.revealEditor()
        setIsOpen(true)
        inputRef.current?.focus()
    }

    function close() {
        setIsOpen(false)
        if (view.showsEditor) run(EDITOR_COMMAND.focus)
    }

    return {
        inputRef,
        isOpen,
        query,
        caseSensitive,
        isShown: isOpen && (view.showsEditor || isInPreview),
        matches: isInPreview ? previewMatches : editor.matches,
        open,
        close,
        setQuery,
        toggleCase: () => setCaseSensitive(!caseSensitive),
        next: () => step(1),
        previous: () => step(-1)
    }
}
