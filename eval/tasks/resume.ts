import { readFile } from 'node:fs/promises';
import { parsePasted } from '@honest-resume/core/parsing';
import { entriesOf } from '@honest-resume/core/resume';
import { readResume } from '@honest-resume/cli/read-resume';

export async function answer({ file, text = '' }: { file?: string; text?: string }) {
  const { resume, layout } = file ? await readResume(await readFile(file)) : parsePasted(text);
  const { fullName, email, phone } = resume.contact;
  const roles = entriesOf(resume, 'experience').map(
    ({ title, organization, startDate, endDate, bullets }) => ({
      title,
      employer: organization,
      startDate,
      endDate,
      bullets: bullets.map((bullet) => bullet.text),
    }),
  );
  return { contact: { fullName, email, phone }, roles, columns: layout.columns };
}
