export { createRecognizer } from './recognizer';
export { decodePicture, draw, type Graphics } from './canvas';
export { drawHeif, type Libheif } from './draw-heif';
export { drawPdfPage } from './draw-pdf-page';
export { preparePicture } from './prepare-picture';
