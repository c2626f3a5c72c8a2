import { isFunctionWord, isGerund, isPastForm, tokenize, wordSet, type Token } from '../text';
import { findTerms, lookUp } from '../vocabulary';

export interface FormQuestion {
  /**
   * `personal` is about wishes, plans or the law, and `story` about one occasion: a resume holds neither.
   * `credential` is about a license or certificate.
   */
  kind: 'personal' | 'story' | 'education' | 'credential' | 'tools' | 'years' | 'experience' | 'other';
  /** What it asks about, in its own words. None means the applicant's work in general. */
  subjects: string[];
}

const CREDENTIAL = /\b(?:licen[sc]e[sd]?|certifi(?:ed|cates?|cations?))\b/i;

/** The first that fits decides. */
const KINDS: [FormQuestion['kind'], RegExp][] = [
  [
    'personal',
    /\bwhy\b|\bcan you (?:lift|stand|work|travel|start|commute|relocate|pass)\b|\b(?:are|would|will) you (?:be )?(?:willing|able|available|open|legally|currently (?!licensed|certified))|\bhave you (?:ever )?been\b(?! an? |\s*\w+ing\b)|\b(?:when|where) (?:can|could|do|would) you\b|\bdid you hear\b|\b(?:interests?|excites?|motivates?|attracts?) you\b|\b(?:your|desired|expected) (?:\w+ )?(?:salary|pay|availability|weakness|strength|goal|notice|gender|race)|\b(?:URL|sponsorship|authori[sz]ed to work|convicted)\b/i,
  ],
  [
    'story',
    /\b(?:an?|one) (?:\w+ )?(?:time|situation|occasion)(?: (?:when|where|that|in which|you)\b|\W*$)|\bhow (?:do|would) you\b(?! (?:rate|describe))|\b(?:achievement|accomplishment|proud)/i,
  ],
  [
    'years',
    /\bhow (?:many years|long|much (?:\S+ ){0,3}experience)|\byears?['’]? (?:of|in|as|with|experience)\b/i,
  ],
  ['education', /\b(?:degree|diploma|GED|(?:level of|highest|your) education|bachelor|master['’]s)/i],
  [
    'tools',
    /\b(?:what|which|list)\b(?: (?:any|all|the|computer|other))* (?:software|tools|programs|technologies)\b/i,
  ],
  ['credential', CREDENTIAL],
  ['experience', /\b(?:experience|background|yourself|work history|fit|qualifie[sd]|qualifications)\b/i],
];

/** The words of asking, as against those of what is asked about. */
const FRAME =
  wordSet(`describe tell explain list share summarize summarise detail outline provide give rate please
  briefly brief example specific experience experienced background history work worked working use used using
  year many much long often level familiar familiarity proficient proficiency comfortable know knowledge skill
  skilled expertise ability possess hold speak fluent fluently professional relevant related previous prior past
  current currently valid active ever total overall least more minimum direct hands role position job kind type
  yourself environment setting time situation occasion include including done doing did had have been able
  what which how when where yes no us me you your any if so e.g. etc particularly especially approach
  make good strong best fit candidate qualifies qualified qualification
  biggest greatest proud proudest achievement accomplishment most`);

const MOST_SUBJECTS = 5;
/** In characters. No form asks more at once. */
const LONGEST_QUESTION = 600;

function subjectsIn(text: string): string[] {
  const terms = findTerms(text).filter(({ start, end }) =>
    tokenize(text.slice(start, end)).some(({ key }) => !FRAME.has(key)),
  );
  const termAt = ({ start }: Token) => terms.find((term) => term.start <= start && start < term.end);
  const runs: Token[][] = [[]];
  for (const token of tokenize(text)) {
    const [run = [], term] = [runs.at(-1), termAt(token)];
    const last = run.at(-1);
    // "Managing a team" is one subject.
    if (!term && last && /^(?:an?|the)$/.test(token.key)) continue;
    const isTelling = term || !(isFunctionWord(token.key) || FRAME.has(token.key) || /^\d+$/.test(token.key));
    const joins = last && (/^[ -]$/.test(token.gap) || (term && term === termAt(last)));
    if (!isTelling) runs.push([]);
    else if (joins) run.push(token);
    else runs.push([token]);
  }
  return runs.flatMap((run) => (run[0] ? text.slice(run[0].start, run.at(-1)?.end) : []));
}

/** "Giving injections" asks about injections, and "BLS certification" about BLS. */
function coreOf(subject: string): string {
  const [first, second] = tokenize(subject);
  const opensWithVerb = first && second && (isGerund(first.key) || isPastForm(first.key));
  const object = opensWithVerb ? subject.slice(second.start).replace(/^(?:an?|the) /, '') : '';
  const bare = subject.replace(CREDENTIAL, '').trim();
  if (object && lookUp(object) && lookUp(subject)?.name.toLowerCase() !== subject.toLowerCase())
    return object;
  return lookUp(subject) && lookUp(subject) !== lookUp(bare) ? subject : bare;
}

export function readQuestion(question: string): FormQuestion {
  const text = question.slice(0, LONGEST_QUESTION);
  const [kind = 'other'] = KINDS.find(([, pattern]) => pattern.test(text)) ?? [];
  const all = [...new Set(subjectsIn(text).map(coreOf).filter(Boolean))];
  // In "children with special needs", any line about children is no answer.
  const names = all.filter((subject) => /[ A-Z]/.test(subject) || findTerms(subject).length > 0);
  return { kind, subjects: (names.length > 0 ? names : all).slice(0, MOST_SUBJECTS) };
}
