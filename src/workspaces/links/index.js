export { createFileEditor } from './file-editor'
export { createLinkUpdates, LINK_STAGE } from './link-updates'
export { findLinkingNotes } from './note-links'
export { anchorOf, resolveLink } from './resolve-link'
