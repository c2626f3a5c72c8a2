/** All that is ever recorded of an error. Its message is left out: JSON.parse, for one, quotes its input. */
export interface ErrorDescription {
  type: string;
  /** Innermost first. */
  frames: { filename: string; lineno: number; colno: number }[];
}

/** The file's name, line and column in "    at work (/path/file.js:12:5)". */
const FRAME = /^ {4}at .*?([\w.-]{1,80}):(\d+):(\d+)\)?$/gm;

export function describeError(error: unknown): ErrorDescription {
  if (!(error instanceof Error)) return { type: typeof error, frames: [] };
  const { stack = '', message } = error;
  // A stack starts with the message, which could itself hold lines that look like frames.
  const messageStart = stack.indexOf(message);
  const trace = messageStart < 0 ? '' : stack.slice(messageStart + message.length);
  return {
    type: error.constructor.name,
    frames: [...trace.matchAll(FRAME)].map(([, filename = '', line, column]) => ({
      filename,
      lineno: Number(line),
      colno: Number(column),
    })),
  };
}
