import { tagHighlighter, tags } from '@lezer/highlight'
import { mathTag } from './markdown/syntax'

/** Gives each kind of token its class in editor.css. */
export const tokenClasses = tagHighlighter([
    { tag: [tags.heading, tags.strong], class: 'token-strong' },
    { tag: tags.emphasis, class: 'token-emphasis' },
    { tag: tags.strikethrough, class: 'token-struck' },
    { tag: [tags.processingInstruction, tags.contentSeparator, tags.labelName], class: 'token-quiet' },
    { tag: [tags.comment, tags.meta], class: 'token-quiet' },
    { tag: [tags.keyword, tags.tagName, tags.invalid, mathTag], class: 'token-keyword' },
    { tag: [tags.string, tags.attributeValue, tags.regexp], class: 'token-string' },
    { tag: [tags.number, tags.bool, tags.null, tags.atom, tags.color, tags.unit], class: 'token-number' },
    { tag: [tags.propertyName, tags.className, tags.function(tags.variableName), tags.url], class: 'token-name' }
])
