#!/usr/bin/env node
import { InputError } from '@honest-resume/core/errors';
import { CommanderError } from 'commander';
import { cacheCompiledCode } from './cache-compiled-code';
import { EXIT } from './exit-codes';
import { systemReason } from './files/system-problem';
import { createProgram } from './program';
import { tell } from './terminal/print';

function report(error: unknown): number {
  // Commander has already printed its own.
  if (error instanceof CommanderError) return error.exitCode ? EXIT.badInput : EXIT.done;
  if (error instanceof InputError) {
    tell(error.message);
    return EXIT.badInput;
  }
  const details = (error instanceof Error && error.stack) || String(error);
  tell('Something went wrong in Honest Resume itself. Your files were not changed.', ...details.split('\n'));
  return EXIT.failed;
}

// Node's own code for a crash is 1, which here means that something was made up.
process.on('uncaughtException', (error) => process.exit(report(error)));
// A reader such as `head` may stop listening early.
process.stdout.on('error', (error: NodeJS.ErrnoException) => {
  if (error.code === 'EPIPE') return;
  tell(`Could not write to standard output: ${systemReason(error) ?? error.code}.`);
  process.exit(EXIT.failed);
});

cacheCompiledCode();
try {
  await createProgram().parseAsync();
} catch (error) {
  process.exitCode = report(error);
}
