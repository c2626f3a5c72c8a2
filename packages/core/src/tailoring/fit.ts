import type { Resume } from '../resume';
import { applyChanges, acceptAll } from './apply';
import type { Change, Decisions, Tailoring } from './tailoring-types';

export type CountPages = (resume: Resume) => Promise<number>;

interface Fitting {
  resume: Resume;
  changes: Change[];
  decisions: Decisions;
  /** The cuts to choose from, weakest first. */
  cuts: Change[];
  pages: number;
}

/** The fewest of the cuts that bring a resume down to `pages`. Undefined if all of them together would not. */
export async function cutsToFit(fitting: Fitting, countPages: CountPages): Promise<Change[] | undefined> {
  const { resume, changes, decisions, cuts, pages } = fitting;
  async function fitsWith(count: number): Promise<boolean> {
    const taken = cuts.slice(0, count);
    const decided = { ...decisions, ...acceptAll(taken, {}) };
    return (await countPages(applyChanges(resume, [...changes, ...taken], decided))) <= pages;
  }
  if (await fitsWith(0)) return [];
  if (!(await fitsWith(cuts.length))) return undefined;
  let [tooFew, enough] = [0, cuts.length];
  while (enough - tooFew > 1) {
    const middle = (tooFew + enough) >> 1;
    if (await fitsWith(middle)) enough = middle;
    else tooFew = middle;
  }
  return cuts.slice(0, enough);
}

/** Offers as many more cuts as keep the result within `pages`, or else within the pages that the original takes. */
export async function fitted(
  tailoring: Tailoring,
  { resume, pages, isAsked }: { resume: Resume; pages: number | undefined; isAsked?: boolean },
  countPages: CountPages,
): Promise<Tailoring> {
  const { changes, spareCuts = [] } = tailoring;
  const cuts = spareCuts.filter(({ isCostly }) => isAsked || !isCostly);
  const limit = pages ?? (await countPages(resume));
  const taken =
    (await cutsToFit(
      { resume, changes, cuts, pages: limit, decisions: acceptAll(changes, {}) },
      countPages,
    )) ?? [];
  const cutIds = new Set(taken.flatMap((cut) => (cut.kind === 'remove' ? cut.lineId : [])));
  const stands = (change: Change) =>
    change.kind !== 'reword' || !!change.mergedIds || !cutIds.has(change.lineId);
  return {
    ...tailoring,
    changes: [...changes.filter(stands), ...taken],
    spareCuts: spareCuts.filter((cut) => !taken.includes(cut)),
  };
}
