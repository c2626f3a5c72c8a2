import { requireOneStandardInput } from '../files/inputs';
import { openResume, type ReadOptions } from '../files/resume-file';
import { print, printJson } from '../terminal/print';
import { startJob } from '../threads/start-job';

interface ScoreOptions extends ReadOptions {
  posting?: string;
  title?: string;
  json?: boolean;
}

export async function run(path: string, { posting, title, json, anyway }: ScoreOptions): Promise<void> {
  requireOneStandardInput(path, posting);
  const file = await openResume(path, { anyway });
  const scoring = startJob('reportScore');
  const posted =
    posting === undefined
      ? undefined
      : await (await import('../files/posting-file')).openPosting(posting, title);
  const { resume, layout } = await file.parse();
  scoring.give({ resume, layout }, await posted?.read(), title);
  const { answer, lines } = await scoring.result();
  if (json) printJson(answer);
  else print(lines);
}
