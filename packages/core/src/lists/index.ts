export { counted } from './counted';
export { addTo, commonest, countOf, flatMap, maxBy, mean, sum, sumOf } from './lists';
