import { checkRewrite } from '../old-check';
import { verdictOn } from '../findings';
import type { CheckedLine, Unsupported } from '../old-verdict';
import { checkSentence } from './check-sentence';
import type { Original } from './original';
import { stemsOf } from './word-index';

const PHRASE_BREAK = /[,;|]\s+(?:and\s+)?|\s+(?:and|with|in|of(?= experience)|who)\s+|\.$/g;
const SELF_DESCRIPTION = /^(?:experienced?|skilled|skills|(?:a )?background|knowledge|career)$/i;
/** The job that someone wants is no claim. What they say that they would bring to it is one. */
const WISH = /^(?:seeking|looking for)\b.*?(?:\b(?:my|bringing|offering|leveraging)\s+(?:my\s+)?|$)/i;

interface Phrase {
  text: string;
  start: number;
}

function phrasesOf(sentence: string): Phrase[] {
  let start = WISH.exec(sentence)?.[0].length ?? 0;
  const phrases: Phrase[] = [];
  for (const { index, 0: mark } of sentence.matchAll(PHRASE_BREAK)) {
    if (index < start) continue;
    phrases.push({ text: sentence.slice(start, index), start });
    start = index + mark.length;
  }
  return [...phrases, { text: sentence.slice(start), start }];
}

const makesClaim = ({ text }: Phrase): boolean => stemsOf(text).size > 0 && !SELF_DESCRIPTION.test(text);

function findingsIn({ text, start }: Phrase, original: Original): Unsupported[] {
  if (original.linesShowing(text).length) return [];
  const checked = checkSentence(text, original);
  // With no source at all, each claim in the phrase is marked for what it is.
  const verdict = checked.before ? checked.verdict : checkRewrite({ before: '', after: text, elsewhere: [] });
  if (verdict.kind !== 'unsupported') return [];
  return verdict.findings.map((found) => ({
    kind: found.kind,
    start: start + found.start,
    end: start + found.end,
    why: found.why.replace('original line', 'original resume'),
  }));
}

/** A summary may draw on the whole resume: each phrase needs a source, but not all the same one. */
export function checkSummary(sentence: string, original: Original): CheckedLine {
  const whole = checkSentence(sentence, original);
  if (whole.verdict.kind === 'supported') return whole;
  const findings = phrasesOf(sentence)
    .filter(makesClaim)
    .flatMap((phrase) => findingsIn(phrase, original));
  return { ...whole, verdict: verdictOn(findings) };
}
