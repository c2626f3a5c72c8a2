import type { TextDocument } from '@honest-resume/core/pages';
import type { ParsedResume } from '@honest-resume/core/parsing';
import { inTurns, type Pace } from '@honest-resume/documents/pace';
import { loadEngine } from '@/on-demand';

export const parsePaste = async (text: string, pace?: Pace): Promise<ParsedResume> =>
  inTurns((await loadEngine()).parsePastedInSteps(text), pace);

export const parseFile = async (document: TextDocument, pace?: Pace): Promise<ParsedResume> =>
  inTurns((await loadEngine()).parseDocumentInSteps(document), pace);
