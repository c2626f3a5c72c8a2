export { formAnswerInSteps, type FormAnswer } from './form-answer';
export { interviewNotesFor, interviewNotesInSteps, type InterviewNotes, type Point } from './interview-notes';
export { notesPagesOf, otherNotesIn, OWN_QUESTIONS, NOTE_HEADINGS, type OwnNotes } from './notes-page';
