export { NoteMenu } from './note-menu'
export { useNoteMenu } from './use-note-menu'
