export { createFolderSearch } from './folder-search'
export { markMatches, matchingLines } from './matching-lines'
export { createViewedFiles } from './viewed-files'
