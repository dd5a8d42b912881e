export { createEditor } from './editor'
