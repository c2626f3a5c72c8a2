import { mapLineLists, oneLine, type Resume } from '@honest-resume/core/resume';

/** What typing can leave behind goes: stray breaks and spaces, and lines with nothing in them. */
export const tidyLines = (resume: Resume): Resume =>
  mapLineLists(resume, (lines) =>
    lines.map((line) => ({ ...line, text: oneLine(line.text) })).filter(({ text }) => text),
  );
