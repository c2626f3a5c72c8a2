export { byFit, fitOf, fitOfInSteps, scoresOf, STANDING_NAMES, type Fit } from './fit';
export { commonGaps, demandFor } from './gaps';
