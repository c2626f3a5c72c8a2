export { editTerms } from './edit-terms';
export { keyTermOf } from './key-terms';
export { linkIn } from './link';
export * from './posting';
export { readPosting, readPostingInSteps } from './read-posting';
export { isStockWord } from './words';
