import { useEffect, useRef, useState } from 'react'
import { EDITOR_COMMAND, TO_EDITOR } from '@/editor/messages'

/** The search bar's state, kept in step with the editor page, which does the searching. It closes with its screen. */
export function useSearch(editor, revealEditor, isFocused) {
    const inputRef = useRef(null)
    const [isOpen, setIsOpen] = useState(false)
    const [query, setQuery] = useState('')
    const [caseSensitive, setCaseSensitive] = useState(false)
    const { send, run, starts, matches } = editor

    if (isOpen && !isFocused) setIsOpen(false)

    useEffect(() => {
        send({ type: TO_EDITOR.search, query: isOpen ? query : '', caseSensitive })
    }, [send, starts, isOpen, query, caseSensitive])

    function open() {
        revealEditor()
        setIsOpen(true)
        inputRef.current?.focus()
    }

    function close() {
        setIsOpen(false)
        run(EDITOR_COMMAND.focus)
    }

    return {
        inputRef,
        isOpen,
        query,
        caseSensitive,
        matches,
        open,
        close,
        setQuery,
        toggleCase: () => setCaseSensitive(!caseSensitive),
        next: () => (isOpen ? run(EDITOR_COMMAND.nextMatch) : open()),
        previous: () => (isOpen ? run(EDITOR_COMMAND.previousMatch) : open())
    }
}
