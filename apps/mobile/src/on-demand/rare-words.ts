export { RARE_WORDS } from '@honest-resume/core/rare-words';
