export { FindScreen } from './find-screen'
export { FileGroup } from './groups'
export { SkippedFiles } from './skipped-files'
export { useShowFind } from './use-show-find'
