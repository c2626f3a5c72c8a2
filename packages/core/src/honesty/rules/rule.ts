import type { WithheldKind } from '../../contract';
import type { Word } from '../../vocabulary/wording';
import { finding, quote } from '../findings';
import type { Comparison } from '../support';
import type { Unsupported } from '../old-verdict';

/** Finds one way in which a rewrite says more than its line. */
export type Rule = (comparison: Comparison) => Unsupported[];

/** A rule that marks each word of the rewrite which has support, but is used as the line did not use it. */
export const wordRule =
  (
    kind: WithheldKind,
    isMisused: (word: Word, comparison: Comparison) => boolean,
    why: (quoted: string) => string,
  ): Rule =>
  (comparison) =>
    comparison.written
      .filter((word) => comparison.sourcesOf(word).length > 0 && isMisused(word, comparison))
      .map((word) => finding(kind, word, why(quote(comparison.after, word))));
