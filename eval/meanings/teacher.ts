import { appendFileSync, existsSync, mkdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

const MODEL = 'Xenova/all-MiniLM-L6-v2';
export const TEACHER_WIDTH = 384;
const BATCH = 64;

/** Installed by this folder's own package.json, so that nobody else pays for it. */
const LIBRARY = '@huggingface/transformers';

type Extractor = (texts: string[], options: object) => Promise<{ data: Float32Array }>;

async function openModel(folder: string): Promise<Extractor> {
  const { pipeline } = await import(LIBRARY);
  return pipeline('feature-extraction', MODEL, {
    dtype: 'q8',
    cache_dir: folder,
    session_options: { intraOpNumThreads: 2, extra: { session: { intra_op: { allow_spinning: '0' } } } },
  });
}

/** The teacher's vector for each text. They are slow to make, and so are kept in a folder. */
export async function teach(texts: string[], folder: string): Promise<Map<string, Float32Array>> {
  const [textFile, vectorFile] = [join(folder, 'texts.txt'), join(folder, 'vectors.bin')];
  mkdirSync(folder, { recursive: true });
  const known = new Map<string, Float32Array>();
  const note = (some: string[], vectors: Float32Array) =>
    some.forEach((text, at) =>
      known.set(text, vectors.subarray(at * TEACHER_WIDTH, (at + 1) * TEACHER_WIDTH)),
    );
  if (existsSync(textFile)) {
    const vectors = new Float32Array(new Uint8Array(readFileSync(vectorFile)).buffer);
    note(readFileSync(textFile, 'utf8').split('\n').slice(0, -1), vectors);
  }

  // Texts of one length need no padding.
  const wanted = [...new Set(texts)].filter((text) => !known.has(text)).sort((a, b) => a.length - b.length);
  if (wanted.length === 0) return known;
  const extract = await openModel(folder);
  for (let from = 0; from < wanted.length; from += BATCH) {
    const batch = wanted.slice(from, from + BATCH);
    const { data } = await extract(batch, { pooling: 'mean', normalize: true });
    appendFileSync(vectorFile, new Uint8Array(data.buffer, data.byteOffset, data.byteLength));
    appendFileSync(textFile, `${batch.join('\n')}\n`);
    note(batch, data);
  }
  return known;
}
