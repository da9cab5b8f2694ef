export { preparePages } from '../../indexing/prepare';
export { parseImageHeader } from './image-header';
export { parseDocument } from './parse-document';
