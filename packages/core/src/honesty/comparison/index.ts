export { compare, isContent, type Comparison } from './compare';
export { differencesIn } from './differences';
export { initialsOf, qualifierOf } from './spellings';
