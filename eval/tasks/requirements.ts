import { parsePasted } from '@honest-resume/core/parsing';
import { readPosting } from '@honest-resume/core/posting';
import { judgeRequirements } from '@honest-resume/core/requirements';
import { localMonth } from '@honest-resume/core/resume';

export function answer({ text, title, posting }: { text: string; title: string; posting: string }) {
  const target = readPosting(posting, { title });
  return { requirements: judgeRequirements(parsePasted(text).resume, target, localMonth(new Date())) };
}
