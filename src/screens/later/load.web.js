export const loadContents = () => import('./contents')
