import { highlighting } from './highlighting'
import { noteReading } from './lines'

export { contextAt } from './context'
export { isMarkdown } from './lines'

export const markdown = [noteReading, highlighting]
