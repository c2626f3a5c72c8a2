export { preloadPdfReader, readDocument } from './read-document';
