import type { FailureCode } from '@honest-resume/core/contract';

/** Every answer is this JSON object. */
export const ANSWER_SCHEMA = {
  type: 'object',
  properties: { line: { type: 'string' } },
  required: ['line'],
  additionalProperties: false,
};

export interface Prompt {
  /** With `examples`, the fixed start of the prompt, which a backend reads once and caches. */
  instructions: string;
  examples: { input: string; answer: string }[];
  input: string;
  maxTokens: number;
}

export interface Completion {
  /** Meant to be JSON that fits the schema. Never trusted to be. */
  text: string;
  /** The backend's safety filter stopped the answer. */
  blocked?: boolean;
  /** Prompt tokens that had to be evaluated, so not those found in the cache. */
  tokensRead: number;
  tokensWritten: number;
}

export interface ITailorModel {
  /** How many prompts are worth having under way at once. */
  readonly slots: number;
  /** Stops the work and rejects when `signal` aborts. Rejects with `ModelOutage` if the backend is down. */
  complete(prompt: Prompt, signal: AbortSignal): Promise<Completion>;
  isReady(): Promise<boolean>;
  close(): Promise<void>;
}

/** The backend as a whole is down, as opposed to one prompt going wrong. */
export class ModelOutage extends Error {
  readonly code: FailureCode = 'model-unavailable';
}

/** Waiting will not end this one: a setting is wrong. */
export class ModelKeyRefused extends ModelOutage {
  override readonly code = 'model-key-refused';
}
