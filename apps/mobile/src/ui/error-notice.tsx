import { InputError } from '@honest-resume/core/errors';
import type { ReactNode } from 'react';
import { Notice } from './notice';

/** Only our own messages are shown: a library's may quote the user's text, and says nothing of what to do. */
export function messageOf(error: unknown): string {
  if (error instanceof InputError) return error.message;
  // Expo's name for code that the web app could not fetch.
  return error instanceof Error && error.name === 'AsyncRequireError'
    ? 'This needs a part of the app that has not been downloaded yet. Connect once, then try again.'
    : 'Something went wrong on our side. Nothing was lost. Please try again.';
}

export function ErrorNotice({ error, children }: { error: unknown; children?: ReactNode }) {
  if (!error) return null;
  return (
    <Notice tone="attention" message={messageOf(error)}>
      {children}
    </Notice>
  );
}
