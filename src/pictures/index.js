export { createPictures } from './pictures'
