export { createFileLists } from './file-lists'
export { createFileTexts } from './file-texts'
export { FileTree } from './file-tree'
