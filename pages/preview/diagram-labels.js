// Mermaid 13 draws labels without HTML. It knows bold, italic, links and the like, and would print
// other tags and the names of Font Awesome icons. Diagrams written for earlier versions are full of
// both.

const INLINE_TAGS = 'abbr|big|center|cite|code|font|img|kbd|mark|ol|pre|small|span'
    + '|table|tbody|td|th|thead|tt|ul'
const LINE_TAGS = 'div|h[1-6]|hr|li|p|tr'
// Doubled brackets are an annotation, as in `<<table>>`.
const TAG = `(?<!<)</?(?:${INLINE_TAGS}|${LINE_TAGS})(?: [^<>\\n]*)?/?>`
const ICON = String.raw`\bfa[bklrs]?:fa-([\w-]+) ?`
const RUN = new RegExp(`(?:${TAG}|${ICON})+`, 'gi')
// A mindmap's or a kanban's way to name an icon.
const NODE_ICON = /(?<!\S)::icon\([^()\n]*\)(?=[ \t]*$)/gm
const ENDS_LINE = new RegExp(`</?(?:${LINE_TAGS})\\b`, 'i')
const ENDS_CELL = /<\/t[dh]>/i
const LABEL_START = /["[({|:`] *$/
const LABEL_END = /^ *(?:["\])}|`\n]|$)/

/** A diagram's source with only the words of its labels. Its lines keep their numbers. */
export function withPlainLabels(written) {
    const source = written.replace(NODE_ICON, '')
    return source.replace(RUN, (run, iconName, at) => {
        const startsLabel = LABEL_START.test(source.slice(Math.max(0, at - 10), at))
        const endsLabel = LABEL_END.test(source.slice(at + run.length, at + run.length + 10))
        // An empty label is a syntax error.
        if (startsLabel && endsLabel) return iconName ?? ' '
        if (startsLabel || endsLabel) return ''
        if (ENDS_LINE.test(run)) return '<br>'
        return ENDS_CELL.test(run) ? ' ' : ''
    })
}
