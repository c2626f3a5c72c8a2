import { InputError } from '../errors';
import { MEGABYTE } from './limits';

/** In pixels: a rectangle around its center, turned clockwise by `angle` radians. */
export interface TurnedBox {
  x: number;
  y: number;
  width: number;
  height: number;
  angle: number;
}

export interface RecognizedWord extends TurnedBox {
  text: string;
  /** From 0 to 1. */
  confidence: number;
  /** How thick its strokes are, in pixels, where that was measured. */
  stroke?: number;
}

/** What text recognition found in a photo or a scanned page. */
export interface RecognizedPicture {
  width: number;
  height: number;
  words: RecognizedWord[];
}

/** The ISO 639-3 code, which Tesseract uses, of each language that a resume is read in. */
export const RECOGNITION_LANGUAGES = { en: 'eng', es: 'spa', fr: 'fra', de: 'deu', pt: 'por' } as const;
export type RecognitionLanguage = keyof typeof RECOGNITION_LANGUAGES;

/** Reads pictures one after another, and holds its resources until it is closed. */
export interface Recognizer {
  /** Draws a page, counted from 0, as a JPEG. */
  drawPdfPage(pdf: Uint8Array, page: number): Promise<Uint8Array>;
  /** `onProgress` gets a share from 0 to 1. */
  recognize(picture: Uint8Array, onProgress?: (share: number) => void): Promise<RecognizedPicture>;
  /** Only for a recognizer that knows one language's letters at a time. It starts with English. */
  switchTo?(language: RecognitionLanguage): void;
  close(): Promise<void>;
}

export const PICTURE_LIMITS = {
  photos: 5,
  /** In pixels: about 270 to the inch for a page that fills the picture. */
  longSide: 3000,
  /** A camera's own files are larger than the documents that we take. */
  bytes: 40 * MEGABYTE,
  pixels: 60_000_000,
} as const;

/** Width over height. */
export const LETTER_PAPER = 8.5 / 11;

export const JPEG_QUALITY = 0.85;

export function unreadablePicture(): never {
  throw new InputError(
    'unreadable-picture',
    'This picture is damaged, or in a format that cannot be opened here. Save it as a JPEG or PNG and try again.',
  );
}

/** Call before decoding: a small file can claim any size. */
export function requireFittingPicture(width: number, height: number): void {
  if (!(width >= 1 && height >= 1)) unreadablePicture();
  if (width * height > PICTURE_LIMITS.pixels)
    throw new InputError(
      'picture-too-large',
      `This picture has more than ${PICTURE_LIMITS.pixels / 1e6} million pixels. Save a smaller copy as a JPEG and try again.`,
    );
}
