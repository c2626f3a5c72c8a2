// All that needs Zod, which is too large for the web app's first load. The app reaches this by `import()`.
export * from '../contract/schema';
export { resumeSchema } from '../resume/schema';
export * from './json-resume';
export * from './vault';
