export { preloadPdfReader, readDocument } from '@honest-resume/documents/read';
