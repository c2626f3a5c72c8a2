import { getSystemErrorMap } from 'node:util';
import { InputError } from '@honest-resume/core/errors';

type Action = 'read' | 'write';

export const IS_A_FOLDER = 'it is a folder';

export const cannot = (action: Action, path: string, reason: string): InputError =>
  new InputError(`cannot-${action}`, `Could not ${action} ${path}: ${reason}. Check the path and try again.`);

/** The system's own words for an error, if it is the system's. */
export function systemReason(error: unknown): string | undefined {
  const [code, reason] = getSystemErrorMap().get((error as NodeJS.ErrnoException).errno ?? 0) ?? [];
  return code === 'EISDIR' ? IS_A_FOLDER : reason;
}

/** Turns the system's refusal into a message. Any other error is a fault of ours, and is kept as it is. */
export function systemProblem(action: Action, path: string, error: unknown): unknown {
  const reason = systemReason(error);
  return reason ? cannot(action, path, reason) : error;
}
