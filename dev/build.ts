import { buildDevApp } from './web-build';

await buildDevApp();
