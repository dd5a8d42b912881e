export { createMemoryFolder } from '../../test/folders/memory-folder'
