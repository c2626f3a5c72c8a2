// Answers an evaluation runner's questions, one JSON object a line, through the product's own functions.
import { createInterface } from 'node:readline';
import { InputError } from '@honest-resume/core/errors';

const TASKS = ['resume', 'terms', 'titles', 'honesty', 'request', 'tailor', 'score', 'requirements'];

interface Task {
  answer(question: unknown): unknown;
}

async function answer(question: { task: string }): Promise<unknown> {
  if (!TASKS.includes(question.task)) return {};
  const task: Task = await import(`./tasks/${question.task}.ts`);
  try {
    return await task.answer(question);
  } catch (error) {
    if (!(error instanceof InputError)) console.error(error);
    return {};
  }
}

for await (const line of createInterface({ input: process.stdin })) {
  if (!line.trim()) continue;
  const question: { id: unknown; task: string } = JSON.parse(line);
  console.log(JSON.stringify({ id: question.id, answer: await answer(question) }));
}
// A loaded model or recogniser would keep the process alive.
process.stdout.write('', () => process.exit());
