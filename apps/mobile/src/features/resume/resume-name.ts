import type { Resume } from '@honest-resume/core/resume';

/** What a resume is called in the list until the user names it. */
export const defaultNameOf = ({ contact }: Resume): string => contact.fullName || 'My resume';
