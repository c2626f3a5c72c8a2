import { openPdf, textItemsOf } from '../pdf-js';

/** pdf.js with no work of ours, for benchmarks: the text of every page, and with `links` also their links. */
export async function bareCalls(bytes: Uint8Array, { links }: { links: boolean }) {
  const task = await openPdf(bytes);
  const pdf = await task.promise;
  for (let number = 1; number <= pdf.numPages; number++) {
    const page = await pdf.getPage(number);
    await Promise.all([textItemsOf(page), links && page.getAnnotations()]);
  }
  await task.destroy();
}
