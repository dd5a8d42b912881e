export { attempt, createInbox } from './inbox'
export { NOTICE } from './notices'
export { answersTo, QUESTION } from './questions'
