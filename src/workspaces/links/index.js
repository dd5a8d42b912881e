export { anchorOf, resolveLink } from './resolve-link'
