import { openOutput } from '../files/output';
import type { OutputOptions } from '../files/output';
import { loadResume, type ReadOptions } from '../files/resume-file';
import { slipLines } from '../reports/slips-report';
import { tell } from '../terminal/print';

export async function run(path: string, options: OutputOptions & ReadOptions): Promise<void> {
  const output = await openOutput(options, [path]);
  const { resume } = await loadResume(path, options);
  await output.save(resume);
  tell(...slipLines(resume));
}
