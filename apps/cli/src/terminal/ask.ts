import { createInterface } from 'node:readline';
import type { Readable } from 'node:stream';
import type { WriteStream } from 'node:tty';
import { harmless } from './print';

/** Gives the user's answer, or undefined once their input has ended. `draft` is there to be edited. */
export type Ask = (prompt: string, draft?: string) => Promise<string | undefined>;

/** Asks until the answer starts with one of `keys`. The end of the input counts as "q". */
export async function askForKey(ask: Ask, prompt: string, keys: string): Promise<string> {
  for (;;) {
    const key = ((await ask(prompt)) ?? 'q').trim().charAt(0).toLowerCase();
    if (key && `${keys}q`.includes(key)) return key;
  }
}

export async function onTerminal<Result>(
  input: Readable,
  output: WriteStream,
  talk: (ask: Ask) => Promise<Result>,
): Promise<Result> {
  const terminal = createInterface({ input, output, historySize: 0 });
  // Readline takes Ctrl+C for itself; passing it on ends the command with nothing saved.
  terminal.on('SIGINT', () => process.kill(process.pid, 'SIGINT'));
  let ended = false;
  terminal.on('close', () => (ended = true));
  const answers = terminal[Symbol.asyncIterator]();
  try {
    return await talk(async (prompt, draft = '') => {
      if (!ended) {
        terminal.setPrompt(prompt);
        terminal.prompt();
        terminal.write(harmless(draft));
      }
      return (await answers.next()).value;
    });
  } finally {
    terminal.close();
  }
}
