import { fences } from './fences'
import { highlighting } from './highlighting'

export { contextAt } from './context'
export { isMarkdown } from './fences'

export const markdown = [fences, highlighting]
