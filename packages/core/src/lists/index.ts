export { counted } from './counted';
export { addTo, chunksOf, commonest, countOf, flatMap, maxBy, mean, sum, sumOf } from './lists';
