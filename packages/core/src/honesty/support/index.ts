export { compare, type Comparison } from './compare';
export { displacedBy } from './words';
