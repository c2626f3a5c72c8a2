import { loadMeanings } from '@honest-resume/cli/meanings';
import { matchTerms, questionsFor } from '@honest-resume/core/evidence';
import { parsePasted } from '@honest-resume/core/parsing';
import { readPosting } from '@honest-resume/core/posting';
import { localMonth } from '@honest-resume/core/resume';
import { planTailoring, previewOf, reviewReply, withAllAccepted } from '@honest-resume/core/tailoring';
import { lazy } from '@honest-resume/core/text';
import { writeText } from '@honest-resume/documents/write';
import { openModel, tailorLines } from '@honest-resume/server';

const model = lazy(() => openModel(process.env.HONEST_RESUME_MODEL || 'none'));

export async function answer({ text, title, posting }: { text: string; title: string; posting: string }) {
  const { resume } = parsePasted(text);
  const [target, meanings] = [readPosting(posting, { title }), loadMeanings()];
  const plan = planTailoring({ resume, target, meanings, today: localMonth(new Date()), hiddenWords: [] });
  const reply = await tailorLines(plan.content, await model());
  if (reply.status !== 'done') throw new Error(`Tailoring ${reply.status}: ${reply.code}`);
  const { changes, missingSkills } = reviewReply(plan, reply);
  const tailored = withAllAccepted(resume, changes);
  return {
    text: writeText(tailored),
    summary: tailored.sections.find(({ kind }) => kind === 'summary')?.lines[0]?.text,
    missingSkills: missingSkills.flatMap((skill) => skill.split(' or ')),
    questions: questionsFor(resume, matchTerms(resume, target.terms, meanings)).map((question) => ({
      term: question.wording,
      after: previewOf(resume, question, meanings) ?? `Skills: ${question.wording}`,
    })),
  };
}
