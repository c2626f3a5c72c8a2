import { openOutput } from '../files/output';
import type { OutputOptions } from '../files/output';
import { loadResume } from '../files/resume-file';

export async function run(path: string, options: OutputOptions): Promise<void> {
  const output = await openOutput(options, [path]);
  const { resume } = await loadResume(path);
  await output.save(resume);
}
