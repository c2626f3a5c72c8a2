import type { FailureCode, TailorContent, TailorReply, TailorSuccess } from '@honest-resume/core/contract';
import { failure } from '../failures';
import type { ITailorModel } from '../models/tailor-model';
import { termsToUse } from './task-prompt';
import { missingSkills } from './missing-skills';
import { withDeadline } from './time-limits';
import { wordLines, type Wording, type WordingOptions } from './word-lines';

function emptySuccess(content: TailorContent): TailorSuccess {
  const missing = missingSkills(content);
  return { status: 'done', changes: [], withheld: [], missingSkills: missing, serverTime: Date.now() };
}

export function replyWithoutModel(content: TailorContent, why: 'downloading' | 'absent'): TailorSuccess {
  return { ...emptySuccess(content), withoutModel: why };
}

function failureIn({ outcomes, outage }: Wording, signal: AbortSignal): FailureCode | undefined {
  const kinds = new Set([...outcomes.values()].map(({ kind }) => kind));
  // What was worded is kept, whatever became of the rest: doing it again costs the user nothing.
  if (kinds.has('offered') || kinds.has('withheld') || kinds.has('unchanged')) return undefined;
  if (outage) return outage.code;
  if (signal.aborted || kinds.size === 0) return 'timeout';
  if (kinds.has('declined')) return 'model-declined';
  return kinds.has('unusable') ? 'model-error' : undefined;
}

/** Has the model word the lines, and withholds the rewrites that make anything up. */
export async function tailorLines(
  content: TailorContent,
  model: ITailorModel | undefined,
  options: Partial<WordingOptions> = {},
): Promise<TailorReply> {
  if (!model) return replyWithoutModel(content, 'absent');
  return withDeadline(options.signal, async (signal) => {
    const wording = await wordLines(content, model, { ...options, signal });
    const code = failureIn(wording, signal);
    if (code) return failure(code);

    const reply = emptySuccess(content);
    for (const bullet of content.bullets) {
      const { id: bulletId, text: before } = bullet;
      const outcome = wording.outcomes.get(bullet);
      const reason =
        bullet.task === 'summary' ? 'summary' : termsToUse(bullet).length > 0 ? 'keyword' : 'clarity';
      if (outcome?.kind === 'offered') reply.changes.push({ bulletId, before, after: outcome.after, reason });
      if (outcome?.kind === 'withheld') reply.withheld.push({ bulletId, kind: outcome.why });
    }
    return reply;
  });
}
