export { MAX_ENTRIES } from './file-list'
export { createFileLists } from './file-lists'
export { FileTree } from './file-tree'
