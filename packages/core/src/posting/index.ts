export { editTerms } from './edit-terms';
export { guessPostingHeader, type PostingHeader } from './header';
export { keyTermOf } from './key-terms';
export { linkIn } from './link';
export * from './posting';
export { readPosting } from './read-posting';
