import { InputError } from '@honest-resume/core/errors';
import { MEGABYTE } from '@honest-resume/core/pages';

export const tooLarge = (what: 'file' | 'picture', maxBytes: number): InputError =>
  new InputError('too-large', `This ${what} is larger than ${maxBytes / MEGABYTE} MB. Choose a smaller one.`);
