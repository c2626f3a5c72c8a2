export { describeNewWords } from './describe';
export { skillsToConfirm, type Elsewhere } from './skills-to-confirm';
export { unsupportedWords } from './unsupported-words';
