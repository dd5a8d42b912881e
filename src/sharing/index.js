export { createSharing, EXPORT_FORMAT } from './sharing'
