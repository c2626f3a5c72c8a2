import { InputError } from '@honest-resume/core/errors';
import { byFit, fitOf } from '@honest-resume/core/ranking';
import { EXIT } from '../exit-codes';
import { requireOneStandardInput } from '../files/inputs';
import { loadPosting } from '../files/posting-file';
import { loadResume, type ReadOptions } from '../files/resume-file';
import { loadMeanings } from '../meanings';
import { rankAnswer, rankReport, type RankedPosting } from '../reports/rank-report';
import { thisMonth } from '../scoring';
import { print, printJson, tell } from '../terminal/print';

interface RankOptions extends ReadOptions {
  json?: boolean;
}

export async function run(path: string, sources: string[], options: RankOptions): Promise<void> {
  requireOneStandardInput(path, ...sources);
  const { resume, layout } = await loadResume(path, options);
  const ranked: RankedPosting[] = [];
  for (const source of new Set(sources)) {
    try {
      const target = await loadPosting(source);
      const fit = fitOf({ resume, layout, target, today: thisMonth() }, loadMeanings());
      ranked.push({ source, target, fit });
    } catch (error) {
      // One posting that cannot be read should not cost the order of the rest.
      if (!(error instanceof InputError)) throw error;
      tell(error.message);
      process.exitCode = EXIT.badInput;
    }
  }
  if (ranked.length === 0) return;
  ranked.sort((a, b) => byFit(a.fit, b.fit));
  if (options.json) printJson(rankAnswer(ranked));
  else print(rankReport(ranked));
}
