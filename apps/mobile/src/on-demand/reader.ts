export { fetchPage, preloadPdfReader, readDocument, readPostingFile } from '@honest-resume/documents/read';
