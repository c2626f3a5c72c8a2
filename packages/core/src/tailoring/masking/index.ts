export { createMask, restoreText, type Placeholders } from './mask';
