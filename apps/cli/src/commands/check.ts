import { checkResume } from '@honest-resume/core/honesty';
import { EXIT } from '../exit-codes';
import { requireOneStandardInput } from '../files/inputs';
import { loadResume } from '../files/resume-file';
import { checkReport } from '../reports/check-report';
import { print, printJson } from '../terminal/print';

export async function run(
  originalPath: string,
  rewrittenPath: string,
  { json }: { json?: boolean },
): Promise<void> {
  requireOneStandardInput(originalPath, rewrittenPath);
  const original = await loadResume(originalPath);
  const rewritten = await loadResume(rewrittenPath);
  const lines = checkResume(original.resume, rewritten.resume);
  if (json) printJson(lines);
  else print(checkReport(lines));
  if (lines.some(({ verdict }) => verdict.kind === 'unsupported')) process.exitCode = EXIT.madeUp;
}
