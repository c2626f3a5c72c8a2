export { preloadPdfReader, readDocument } from './read-document';
export { fetchPage } from './postings/fetch-page';
export { readPostingFile, type PostingFile, type PostingText } from './postings/read-posting-file';
