import { checkResume, parseRewrite } from '@honest-resume/core/honesty';
import { localMonth, type Resume } from '@honest-resume/core/resume';
import { readDocument } from '@honest-resume/documents/read';
import { EXIT } from '../exit-codes';
import { blame, readBytes, requireOneStandardInput } from '../files/inputs';
import { loadResume } from '../files/resume-file';
import { parseOrRecognize } from '../read-resume';
import { checkReport } from '../reports/check-report';
import { print, printJson } from '../terminal/print';

/** Text may be a chat model's whole answer, or a single bullet. */
async function readRewrite(bytes: Uint8Array): Promise<Resume> {
  const document = await readDocument(bytes);
  if (document.kind === 'text') return parseRewrite(document.text);
  return (await parseOrRecognize(document, bytes)).resume;
}

export async function run(
  originalPath: string,
  rewrittenPath: string,
  { json }: { json?: boolean },
): Promise<void> {
  requireOneStandardInput(originalPath, rewrittenPath);
  const original = await loadResume(originalPath, { anyway: true });
  const rewritten = await readRewrite(await readBytes(rewrittenPath)).catch(blame(rewrittenPath));
  const lines = checkResume(original.resume, rewritten, localMonth(new Date()));
  if (json) printJson(lines);
  else print(checkReport(lines));
  if (lines.some(({ verdict }) => verdict.kind === 'madeUp')) process.exitCode = EXIT.madeUp;
}
