export type { RunningServer } from './launch';
export { openModel } from './models/open-model';
export type { ITailorModel } from './models/tailor-model';
export { startServer, type ServerOptions } from './start-server';
export { tailorLines } from './tailoring/tailor-lines';
