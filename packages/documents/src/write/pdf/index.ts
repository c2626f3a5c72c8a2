// One entry for all, because a web bundler moves whatever two on-demand parts share into the first load.
export { countPages, fittingTypography, layOut } from './lay-out';
export { writePdf } from './write-pdf';
