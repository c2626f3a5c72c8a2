export { answerFormQuestion, type FormAnswer } from './form-answer';
export { interviewNotesFor, type InterviewNotes, type Point } from './interview-notes';
export { notesPagesOf, otherNotesIn, OWN_QUESTIONS, PARTS, type OwnNotes } from './notes-page';
