// All that needs pdf-lib loads through here, because a web bundler moves whatever two on-demand parts share into the first load.
export { tiffAsPdf } from './pictures/tiff-as-pdf';
export { writePdf } from './write/pdf/write-pdf';
