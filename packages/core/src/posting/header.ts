import { isFunctionWord, tokenize } from '../text';
import { cleanTitle, titleLikeness } from '../vocabulary';
import { isOrdinaryWord } from '../vocabulary/wording';
import { isControl } from './job-boards';
import { zoneOfHeading } from './zones';

export interface PostingHeader {
  title: string;
  company: string;
}

const OPENING_LINES = 12;
const LONGEST_TITLE = 90;
/** In words. */
const LONGEST_UNCAPITALIZED_TITLE = 4;
const NAME_WORD = String.raw`[A-ZÀ-ÖØ-Þ][\wÀ-ÖØ-öø-ž&'’.-]*`;
const NAME = `${NAME_WORD}(?:,? (?:(?:of|and|&|for) )?${NAME_WORD}){0,7}`;
const NOT_A_NAME =
  /^(at|join|joining|today|we|our|this|it|you|your|us|there|here|that|who|what|job|position|role|candidate|ideal|company|team|the|a|an|experience|work|salary|pay|remote|hybrid|full|part|apply|posted|responsibilities|requirements|applicants|candidates|commission|department)\b/i;

const COMPANY_LABELS = [
  String.raw`^(?:Company|Employer|Organi[sz]ation|Agency)(?: [Nn]ame)?(?:: *|\n)(${NAME})`,
  String.raw`^(${NAME}) logo$`,
];
const COMPANY_HEADING = String.raw`^(?:About|ABOUT|Why [Jj]oin|Why [Ww]ork at|Welcome to) (${NAME})[:?!]?$`;

/** An employer names itself in full the first time, so the earliest of these wins. */
const COMPANY_SENTENCES = [
  String.raw`^(?:The )?(${NAME}) \([A-Z]{2,8}\),? [a-z]+s\b`,
  String.raw`(?:^|[.!] )(?:The )?(${NAME})(?: \([^)]{1,20}\))?(?:, [^,.]{1,90},)? (?:is|are) (?:currently |now |actively )?(?:seeking|hiring|looking|searching|recruiting)`,
  String.raw`(?:^|[.!] )(?:Here at|At|Join(?: the team at| us at)?|We['’]re|We are) (${NAME})[,!.]`,
  String.raw`(?:^|[.!] )(?:The )?(${NAME})(?: \([^)]{1,20}\))? (?:is (?:an?|the|one of|building|growing)|provides|offers|serves|helps|builds|makes|has been|was founded) `,
];

const TITLE_LABEL = /^(?:(?:job|position|business|posting) title|title|position|role) ?: *(.{3,90})$/i;
const OPENS_BODY = /^(what|the role|responsibilities|requirements|qualifications|duties)\b/i;
const SENTENCE = /[!?]$|^about\b|\b(is|are|we|you|experience (with|in))\b/i;
/** "We are seeking an experienced Line Cook". */
const TITLE_SOUGHT =
  /\b(?:seeking|hiring|looking for|searching for|recruiting|[Aa]s) (?:an?|our(?: next| new)?) (?:[a-z-]+,? ){0,4}([A-Z][\w/&.-]*(?: [A-Z][\w/&.-]*){0,4})/;

const holdsRole = (text: string): boolean => titleLikeness(text) >= 0.5;

/** A duty can name a role too: "Interview witnesses and law enforcement personnel". */
function isProse(line: string): boolean {
  const words = tokenize(cleanTitle(line));
  return (
    words.length > LONGEST_UNCAPITALIZED_TITLE &&
    words.some((word) => word.gap === ' ' && /^[a-z]+$/.test(word.text) && !isFunctionWord(word.key))
  );
}

const tidy = (text: string): string => text.replace(/^[\s#*_•]+|[\s*_.,:•]+$/g, '');

/** What a board or a form adds after a title: " - job post", " DEPARTMENT: Finance". */
const AFTER_TITLE = /(?: - job post| page is loaded| \| LinkedIn)$|(?<=[a-z]) [A-Z][A-Z ]{3,20}:.*/;

/** The title that opens a longer stretch: "Line Cook" in "Line Cook Rosa's Kitchen $19/hr". */
function leadingTitle(text: string): string {
  const words = /^[A-Z][\w/&.-]*(?: [A-Z][\w/&.-]*){0,5}/.exec(text)?.[0].split(' ') ?? [];
  const openings = words.map((_, last) => words.slice(0, last + 1).join(' '));
  return openings.findLast((opening) => titleLikeness(opening) >= 0.8) ?? '';
}

function guessTitle(lines: string[]): string {
  const labeled = lines.map((line) => TITLE_LABEL.exec(line)?.[1]).find(Boolean);
  if (labeled) return labeled;
  // A title stands above the first heading of duties or requirements.
  const opening = lines.slice(0, OPENING_LINES);
  const bodyStart = opening.findIndex((line) => OPENS_BODY.test(line));
  const short = opening
    .slice(0, bodyStart < 0 ? undefined : bodyStart)
    .filter((line) => line.length <= LONGEST_TITLE && !SENTENCE.test(line));
  const [first = ''] = lines;
  const titled = short.find((line) => holdsRole(line) && (line === first || !isProse(line)));
  if (titled) return titled;
  const sought = tidy(TITLE_SOUGHT.exec(lines.join('\n'))?.[1] ?? '');
  if (holdsRole(sought)) return sought;
  if (short.includes(first) && !zoneOfHeading(first)) return first;
  return first.split(' • ').slice(0, 3).map(leadingTitle).find(Boolean) ?? '';
}

/** Whether a line break parts the name from more of it: from the word that opens its sentence, or twice from the same word. */
function isPartOfName(name: string, lines: string[]): boolean {
  const before = [...new Set(lines.filter((_, at) => lines[at + 1]?.startsWith(name)))];
  const after = [...new Set(lines.filter((_, at) => lines[at - 1]?.endsWith(name)))];
  const neighbors = [
    ...before.map((line) => line.split(' ').at(-1)),
    ...after.map((line) => tokenize(line)[0]?.text),
  ].filter((word) => word && !name.includes(word) && !isFunctionWord(word.toLowerCase()));
  return before.some((line) => /[.!?] [A-Z][a-z]+$/.test(line)) || new Set(neighbors).size < neighbors.length;
}

function guessCompany(lines: string[], title: string): string {
  const text = lines.join('\n');
  const isName = (name: string) =>
    !NOT_A_NAME.test(name) && !title.includes(name) && !holdsRole(name) && !zoneOfHeading(name);
  const namesBy = (patterns: string[]) =>
    patterns
      .flatMap((pattern) => [...text.matchAll(new RegExp(pattern, 'gm'))])
      .sort((a, b) => a.index - b.index)
      .map((match) => tidy(match[1] ?? ''));
  const labeled = namesBy(COMPANY_LABELS).find(isName);
  if (labeled) return labeled;
  // A letter with no name is better than one with the wrong name, and any ordinary word can open a sentence.
  const name = [...namesBy([COMPANY_HEADING]), ...namesBy(COMPANY_SENTENCES)].find(isName);
  if (name) return isOrdinaryWord(name) || isPartOfName(name, lines) ? '' : name;
  // Job boards put the employer under the title, before the place.
  const next = lines[lines.findIndex((line) => line.includes(title)) + 1]?.split(/ [-–—·|•] /)[0] ?? '';
  const isEmployer = new RegExp(`^${NAME}$`).test(next) && !/, [A-Z]{2}\b/.test(next) && !isControl(next);
  return title && isEmployer && isName(next) && !isPartOfName(next, lines) ? next : '';
}

/** "Bookkeeper at Hollis & Pike", or as a shared link is titled, "Hollis & Pike hiring Bookkeeper in Tulsa, OK". */
function withEmployer(line: string): PostingHeader | undefined {
  const [, role, employer] = /^(.{3,}?) (?:at|@) ([A-Z].+)$/.exec(line) ?? [];
  if (role && employer) return { title: role, company: employer };
  const [, company, title] = /^([A-Z].+?) hiring ([A-Z].+) in [A-Z]/.exec(line) ?? [];
  return company && title ? { title, company } : undefined;
}

/** The title and employer that a posting gives, to prefill the form. Either is empty where it cannot be told. */
export function guessPostingHeader(pasted: string[]): PostingHeader {
  const lines = pasted.map(tidy).filter(Boolean);
  const line = guessTitle(lines.map((one) => one.replace(AFTER_TITLE, '')).filter((one) => !isControl(one)));
  // With its line breaks lost, a board's header runs on: "Baker Oxbow Mills · Tulsa, OK".
  const title = (line.includes(' · ') && leadingTitle(line)) || line;
  const header = withEmployer(title) ?? { title, company: guessCompany(lines, title) };
  return { ...header, title: presentableTitle(header.title) };
}

/** A word of a title in capitals, as it is usually written. Initials such as "RN" and "HVAC" stay. */
function unshouted(word: string, at: number): string {
  const lower = word.toLowerCase();
  if (at > 0 && /^(of|and|for|the|to|in)$/.test(lower)) return lower;
  const isWord = word.length > 4 || (word.length > 2 && isOrdinaryWord(lower) && !/^I+$/.test(word));
  return isWord ? word.charAt(0) + lower.slice(1) : word;
}

/** A posting's title as it is shown and used: without pay, shift, place or appeals, and not in capitals. */
export function presentableTitle(title: string): string {
  const clean = cleanTitle(title);
  return /[a-z]/.test(clean) ? clean : clean.replace(/[A-Z]+/g, unshouted);
}
