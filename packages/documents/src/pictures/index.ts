export { picturesIn } from './pictures-in';
