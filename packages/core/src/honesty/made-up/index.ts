export { madeUpClaims } from './claims';
export { madeUpFigures } from './figures';
export { finding } from './finding';
export { isCredential } from './credentials';
export { madeUpNames } from './names';
