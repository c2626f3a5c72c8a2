export * from './local';
export * from './plans';
export type * from './schema';
export * from './tailor';
