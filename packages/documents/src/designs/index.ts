export * from './choices';
export * from './file-name';
export * from './fonts';
export * from './unprintable';
