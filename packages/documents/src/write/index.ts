export type { PageLayout, PlacedRule, PlacedText } from './pdf/page-layout';
export { countPages, layOutResume, writeResume } from './write-resume';
export type { PageOptions } from './write-resume';
export { writeText } from './write-text';
