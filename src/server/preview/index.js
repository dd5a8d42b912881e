export { SITE_QUESTION } from './permission'
export { PROBLEM } from './problems'
export { createSitePreview } from './site-preview'
