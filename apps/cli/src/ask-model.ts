import type { TailorContent, TailorReply } from '@honest-resume/core/contract';
import { openModel, tailorLines } from '@honest-resume/server';
import { withProgress } from './terminal/progress';

export async function askModel(doing: string, content: TailorContent, spec?: string): Promise<TailorReply> {
  // A download draws a bar of its own, which a running count would overwrite.
  const model = await withProgress('Opening the model', openModel(spec), { counts: false });
  try {
    return await withProgress(doing, tailorLines(content, model));
  } finally {
    await model?.close();
  }
}
