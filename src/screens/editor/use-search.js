import { useEffect, useRef, useState } from 'react'
import { EDITOR_COMMAND } from '@/editor/messages'
import { useEditorPane, useFront, usePreview, useSnapshot } from '@/hooks'

/** The search bar's state. The page in sight does the searching. It closes with its screen. */
export function useSearch(view, isFocused) {
    const editorPane = useEditorPane()
    const front = useFront()
    const preview = usePreview()
    const inputRef = useRef(null)
    const [isOpen, setIsOpen] = useState(false)
    const [query, setQuery] = useState('')
    const [caseSensitive, setCaseSensitive] = useState(false)
    const { run } = editorPane
    const isInPreview = view.showsMarkdown && !view.showsEditor

    if (isOpen && !isFocused) setIsOpen(false)

    useEffect(() => {
        editorPane.search({ query: isOpen ? query : '', caseSensitive })
    }, [editorPane, isOpen, query, caseSensitive])

    useEffect(() => {
        preview.search({ query, caseSensitive, isActive: isOpen && isInPreview })
    }, [preview, isOpen, isInPreview, query, caseSensitive])

    function step(by) {
        if (!isOpen) open()
        else if (isInPreview) preview.stepMatch(by)
        else run(by > 0 ? EDITOR_COMMAND.nextMatch : EDITOR_COMMAND.previousMatch)
    }

    function open() {
        if (!isInPreview) front.showEditor()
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
        isInPreview,
        open,
        close,
        setQuery,
        toggleCase: () => setCaseSensitive(!caseSensitive),
        next: () => step(1),
        previous: () => step(-1)
    }
}

/** The count of the page that searches. Only the bar asks, so a new count renders nothing else. */
export function useMatches({ isInPreview }) {
    const inEditor = useSnapshot(useEditorPane().matches)
    const inPreview = useSnapshot(usePreview(), ({ matches }) => matches)
    return isInPreview ? inPreview : inEditor
}
