import type { TailorBullet, WithheldKind } from '@honest-resume/core/contract';
import { checkRewrite } from '@honest-resume/core/honesty';
import { rewriteOf } from '@honest-resume/core/tailoring';
import * as z from 'zod';
import type { Completion } from '../models/tailor-model';

/** What came of one line. `offered`, `withheld` and `unchanged` are well-formed answers. */
export type Outcome =
  | { kind: 'offered'; after: string }
  | { kind: 'withheld'; why: WithheldKind }
  | { kind: 'unchanged' | 'declined' | 'unusable' | 'skipped' };

const answerSchema = z.strictObject({ line: z.string().trim().min(1) });

// Held to the schema, a model that will not do the task says so where the line should be.
const DECLINING =
  /^(?:(?:I['’]m|I am) (?:sorry|unable)|sorry,|I (?:can['’]t|cannot|won['’]t|will not)|as an AI\b)/i;

/** A server can answer without applying the schema, and a token limit can cut the JSON short. */
function lineIn(text: string): string | undefined {
  try {
    return answerSchema.parse(JSON.parse(text)).line;
  } catch {
    return undefined;
  }
}

export function judgeAnswer(
  { text, blocked }: Completion,
  bullet: TailorBullet,
  elsewhere: string[],
): Outcome {
  const before = bullet.text.trim();
  const after = lineIn(text);
  if (blocked || (DECLINING.test(after ?? text) && !DECLINING.test(before))) return { kind: 'declined' };
  if (after === undefined) return { kind: 'unusable' };
  if (after === before) return { kind: 'unchanged' };
  const verdict = checkRewrite({ ...rewriteOf(bullet, after), elsewhere });
  return verdict.kind === 'madeUp'
    ? { kind: 'withheld', why: verdict.findings[0]?.kind ?? 'wording' }
    : { kind: 'offered', after };
}
