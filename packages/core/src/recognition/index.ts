export type { Clipping, Clippings } from './clippings';
export * from './recognize-resume';
