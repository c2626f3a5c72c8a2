import {
  ModelOutage,
  type Completion,
  type ITailorModel,
  type Prompt,
} from '../../apps/server/src/models/tailor-model';

export interface CannedScript {
  /**
   * What each line becomes, whatever task was asked. A change applies to the lines that contain
   * `match`, or without it to every line. Other lines come back as they were.
   */
  changes?: { match?: string; after: string }[];
  /** In place of `changes`: works out the rewrite from the line and the terms asked for. */
  rewrite?: (line: string, terms: string[]) => string;
  /** What a summary becomes. Without this or `rewrite`, it comes back as it was. */
  summary?: string;
  /** The model's whole output for every line, well formed or not. */
  raw?: string;
  /** Every line throws: an error of its own, or as if the backend were down. */
  error?: boolean | Error | 'outage';
  /** Every line is stopped by a safety filter. */
  refusal?: boolean;
  /** How long each line takes. */
  delayMs?: number;
}

function wait(ms: number, signal: AbortSignal) {
  return new Promise<void>((resolve, reject) => {
    const timer = setTimeout(resolve, ms);
    signal.addEventListener('abort', () => {
      clearTimeout(timer);
      reject(signal.reason);
    });
  });
}

/** A stand-in for the model, for tests only. */
export class CannedModel implements ITailorModel {
  slots = 1;
  /** The lines asked about since the script was set. */
  asked: string[] = [];
  /** How many of them were stopped before they were answered. */
  stopped = 0;

  constructor(private current: CannedScript = {}) {}

  script(next: CannedScript) {
    this.current = next;
    this.asked = [];
    this.stopped = 0;
  }

  async complete({ input }: Prompt, signal: AbortSignal): Promise<Completion> {
    const { changes = [], rewrite, raw, error, refusal, delayMs } = this.current;
    const task = JSON.parse(input) as { line?: string; summary?: string; letter?: string; use?: string[] };
    const { summary = '', letter, line = letter ?? summary, use = [] } = task;
    this.asked.push(line);
    if (delayMs) {
      await wait(delayMs, signal).catch((reason) => {
        this.stopped++;
        throw reason;
      });
    }
    if (error === 'outage') throw new ModelOutage('The canned model is down');
    if (error) throw error === true ? new Error('The canned model failed') : error;

    const after =
      (summary && this.current.summary) ||
      (rewrite?.(line, use) ??
        changes.find(({ match = '' }) => !summary && line.includes(match))?.after ??
        line);
    const text = raw ?? JSON.stringify({ line: after });
    return { text, blocked: refusal, tokensRead: 0, tokensWritten: 0 };
  }

  async isReady() {
    return this.current.error !== 'outage';
  }

  async close() {}
}
