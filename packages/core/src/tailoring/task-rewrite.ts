import type { TailorBullet } from '../contract';
import type { Rewrite } from '../honesty';
import { sentencesOf } from '../resume';

/** A model's answer to a task, as the honesty check takes it. A summary's facts are its sentences. */
export const rewriteOf = ({ text, task, terms }: TailorBullet, after: string): Rewrite => ({
  sources: task === 'summary' ? sentencesOf(text).map((sentence) => sentence.text) : [text],
  after,
  confirmed: task === 'clarity' ? [] : terms,
});
