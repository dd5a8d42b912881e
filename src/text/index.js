export { applyChanges, decode, encode } from './content'
export { changesBetween } from './difference'
export { EndingHistory } from './ending-history'
export { LANGUAGE, languageOf } from './language'
