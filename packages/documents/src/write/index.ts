export type { PageLayout, PlacedRule, PlacedText } from './pdf/page-layout';
export { layOutResume, writeResume } from './write-resume';
export type { PageOptions } from './write-resume';
export { writeText } from './write-text';
