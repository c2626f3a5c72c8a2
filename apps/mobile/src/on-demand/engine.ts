// One chunk for all that needs the vocabulary: Metro moves what two chunks share into the first load.
import { keepResults } from '@honest-resume/core/text';

keepResults();

export * from '@honest-resume/core/evidence';
export * from '@honest-resume/core/honesty';
export * from '@honest-resume/core/parsing';
export * from '@honest-resume/core/posting';
export * from '@honest-resume/core/preparing';
export * from '@honest-resume/core/proofreading';
export * from '@honest-resume/core/ranking';
export * from '@honest-resume/core/recognition';
export * from '@honest-resume/core/requirements';
export * from '@honest-resume/core/scoring';
export * from '@honest-resume/core/tailoring';
