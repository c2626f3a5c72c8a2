import type { ParsedResume } from '@honest-resume/core/parsing';
import { requireOneStandardInput } from '../files/inputs';
import { openResume, type ReadOptions } from '../files/resume-file';
import { print, printJson } from '../terminal/print';

interface ScoreOptions extends ReadOptions {
  posting?: string;
  title?: string;
  json?: boolean;
}

export async function run(path: string, { posting, title, json, anyway }: ScoreOptions): Promise<void> {
  requireOneStandardInput(path, posting);
  const file = await openResume(path, { anyway });
  // Imported only now, so that they load while the file is read.
  const [
    { loadPosting },
    { requirementsReport },
    { scoreReport },
    { judgeToday, scoreAnswer, scoreToday, titleTarget },
  ] = await Promise.all([
    import('../files/posting-file'),
    import('../reports/requirements-report'),
    import('../reports/score-report'),
    import('../scoring'),
  ]);
  const postingTarget = posting === undefined ? undefined : await loadPosting(posting, title);
  const targetFor = ({ resume }: ParsedResume) => postingTarget ?? titleTarget(resume, title);
  const parsed = await file.parse((practice) => scoreToday(practice, targetFor(practice)));
  const target = targetFor(parsed);
  const score = scoreToday(parsed, target);
  const requirements = postingTarget && judgeToday(parsed.resume, postingTarget);
  if (json) printJson(scoreAnswer(score, requirements));
  else print([...(requirements ? requirementsReport(requirements) : []), ...scoreReport(score, target)]);
}
