import { Label } from '@/components'
import { markMatches } from '@/workspaces/search/matching-lines'

/** A Label in which what `pattern` matches stands out. */
export function MarkedText({ text, pattern, ...props }) {
    const parts = pattern ? markMatches(text, pattern) : [{ text }]

    return (
        <Label {...props}>
            {parts.map((part, index) => (
                part.isMatch ? <Label key={index} strong color='accentText'>{part.text}</Label> : part.text
            ))}
        </Label>
    )
}
