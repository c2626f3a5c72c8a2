export { compare, isContent, type Comparison } from './compare';
export { differencesIn } from './differences';
export { qualifierOf } from './spellings';
