import { francAll } from 'franc-min';

/** The opening tells, and the detector reads no more in any case. */
const SAMPLE = 2_000;
/** A bare list of tools is about as near to any language, so English need only come close to the best. */
const CLOSE_TO_BEST = 0.85;

export const isEnglish = (text: string): boolean =>
  francAll(text.slice(0, SAMPLE)).some(([language, score]) => language === 'eng' && score >= CLOSE_TO_BEST);
