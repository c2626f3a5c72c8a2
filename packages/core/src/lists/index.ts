export { counted } from './counted';
export { addTo, chunksOf, commonest, countOf, flatMap, inRuns, maxBy, mean, sum, sumOf } from './lists';
