export * from './arbitrary-resume';
export * from './build-resume';
export * from './rows';
export * from './meanings';
