import { judgeToday } from '@honest-resume/cli/scoring';
import { parsePasted } from '@honest-resume/core/parsing';
import { readPosting } from '@honest-resume/core/posting';

export function answer({ text, title, posting }: { text: string; title: string; posting: string }) {
  return { requirements: judgeToday(parsePasted(text).resume, readPosting(posting, { title })) };
}
