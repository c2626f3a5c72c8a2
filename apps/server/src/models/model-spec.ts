import { InputError } from '@honest-resume/core/errors';
import { existsSync } from 'node:fs';

/** Apache-2.0, 2.5 GB. docs/server.md gives the reasons for it. */
const DEFAULT_MODEL = 'hf:unsloth/Qwen3-4B-Instruct-2507-GGUF/Qwen3-4B-Instruct-2507-Q4_K_M.gguf';

export type ModelSpec =
  | { kind: 'none' }
  | { kind: 'server'; url: string }
  | { kind: 'file'; path: string }
  | { kind: 'download'; uri: string };

/** "owner/repository", perhaps with ":Q4_K_M". */
const HUB_NAME = /^\w[\w.-]*\/[\w.-]+(:\w+)?$/;

/** Reads what the user gave as `--model`. */
export function parseModelSpec(text = DEFAULT_MODEL): ModelSpec {
  const isGguf = /\.gguf(\?.*)?$/i.test(text);
  if (text === 'none') return { kind: 'none' };
  if (/^https?:\/\//.test(text) && URL.canParse(text))
    return isGguf ? { kind: 'download', uri: text } : { kind: 'server', url: text };
  if (text.startsWith('hf:')) return { kind: 'download', uri: text };
  if (existsSync(text)) return { kind: 'file', path: text };
  if (HUB_NAME.test(text) && !isGguf) return { kind: 'download', uri: `hf:${text}` };
  throw new InputError(
    'model-not-found',
    `There is no model file at ${text}. Give a GGUF file, a hub name such as owner/repository:Q4_K_M, a server's URL, or "none".`,
  );
}
