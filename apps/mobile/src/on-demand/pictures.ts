export { openPicture, pagesOfPicture, plainPhoto } from '@/platform/pictures';
export { openRecognizer } from '@/platform/recognizer';
