export { createEditor } from './editor'
export { createEditorPane } from './pane'
export { barKeys, idOf, NO_CONTEXT, PICTURE_KEY } from './bar-keys'
export { noteNamesFor } from './note-names'
