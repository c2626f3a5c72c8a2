import { register } from 'tsx/esm/api';

// Playwright's own loader refuses the vocabulary's JSON imports, so the server is loaded as `npm start` loads it.
const tsx = register({ namespace: 'server' });
const load = (name: string) => tsx.import(name, import.meta.url);

export const { startServer }: typeof import('@honest-resume/server') = await load('@honest-resume/server');
export const dev: typeof import('../../dev/server') = await load('../../dev/server');
export const { CannedModel }: typeof import('../../dev/stand-ins/canned-model') = await load(
  '../../dev/stand-ins/canned-model',
);
