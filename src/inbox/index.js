export { attempt } from './attempt'
export { createInbox } from './inbox'
export { NOTICE, QUESTION } from './kinds'
