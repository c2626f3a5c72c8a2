import { InputError } from '../../errors';
import { parseDocumentInSteps } from '../../parsing';
import { emptySection, findPeriods, oneLine, sectionKindOf, type Resume } from '../../resume';
import { atOnce, type Steps } from '../../steps';

const GREETING =
  /^(?:sure|certainly|of course|absolutely|great|okay|no problem|happy to)[,.!]|^(?:here(?:['’]s| is| are)|below (?:is|are)|i(?:['’]ve| have) (?:re|tailored|updated|polished|improved))/i;
const SIGN_OFF =
  /^(?:let me know|would you like|do you want|if you(?:['’]d| would| want| need| like)|i hope|hope this|feel free|good luck|best of luck|want me to|i can also|(?:key |summary of )?(?:changes|improvements)(?: made| I made)?:?$|what I changed|this (?:version|revision|rewrite|resume)\b)/i;
/** Rules and fences that a chat model sets its answer in. */
const FRAME = /^\s*(?:`{3}\w*|[-*_]{3,})\s*$/;
const MARKS = /^[\s>#*_•·–-]+|^\s*\d+[.)]\s+|\*\*|[\s*_]+$/g;

/** A chat model's answer without its greeting and its sign-off. */
function withoutChat(text: string): string[] {
  const lines = text.split(/\r?\n/).filter((line) => !FRAME.test(line));
  const plain = lines.map((line) => line.slice(0, 200).replace(MARKS, ''));
  const first = plain.findIndex((line) => line && !GREETING.test(line));
  if (first < 0) return [(lines.findLast((line) => line.trim()) ?? '').replace(/^[^:]*:/, '')];
  const lastHeading = plain.findLastIndex((line) => sectionKindOf(line));
  const last = plain.findIndex((line, at) => at > first && at >= lastHeading && SIGN_OFF.test(line));
  return lines.slice(first, last < 0 ? undefined : last);
}

const MOST_LOOSE_LINES = 12;

/** A contact line, a heading, or the dates that end the name of a job. */
const givesStructure = (line: string): boolean =>
  /\S@\S/.test(line) ||
  !!sectionKindOf(line.replace(MARKS, '')) ||
  findPeriods(line).some(
    ({ isRange, start, end }) =>
      isRange && end >= line.trimEnd().length - 1 && /(?:^|[,|(]) ?$/.test(line.slice(0, start)),
  );

/** Reads what another tool wrote: a whole resume, or only a bullet or a few. */
export function* parseRewriteInSteps(text: string): Steps<Resume> {
  const lines = withoutChat(text);
  const written = lines.filter((line) => line.trim());
  if (!written.length)
    throw new InputError(
      'no-rewrite',
      'There is nothing to check. Give the other version, or one line of it.',
    );
  if (written.length > MOST_LOOSE_LINES || written.some(givesStructure))
    return (yield* parseDocumentInSteps({ kind: 'text', text: lines.join('\n') })).resume;
  const loose = written
    .map((line, at) => ({
      id: `line${at}`,
      text: oneLine(line)
        .replace(MARKS, '')
        .replace(/^["“](.*)["”]$/, '$1'),
    }))
    .filter((line) => line.text);
  return {
    contact: { fullName: '', location: '', phone: '', email: '', links: [] },
    headline: '',
    sections: [{ ...emptySection('lines', 'other'), heading: '', lines: loose }],
  };
}

export const parseRewrite = atOnce(parseRewriteInSteps);
