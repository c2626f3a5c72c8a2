import type { Line, Section, SkillGroup } from '../../resume';
import type { Conventions } from '../conventions';
import { anyIn } from '../languages';
import type { Row } from '../layout/rows';
import { paragraphsOf, type Paragraph } from '../paragraphs/paragraphs';
import type { Recorder } from '../recorder';
import { GROUP_LABEL, unstack } from '../tables/grid';
import { countWords, hasWords } from '../words/letters';
import { SEPARATOR_GLYPHS } from '../words/punctuation';

const MOST_WORDS_IN_A_SKILL = 7;
/** A list with semicolons may have commas within its items. */
const STRONG_SEPARATOR = new RegExp(`[;${SEPARATOR_GLYPHS}]`, 'g');
const ANY_SEPARATOR = new RegExp(`[${SEPARATOR_GLYPHS}]|,(?!\\d{3})| [/*] `, 'g');
/** These part a list only where it has several of them, and nothing stronger. */
const WEAK_SEPARATORS = [/ [-–] /g, /(?<=\p{Ll}{3})\. /gu];
/** The "and" of a list's last item and its period, unless that ends "etc." or an initial. */
const LIST_GRAMMAR = /^(?:and|&) |(?<!\betc|\b\p{L})\.$|;$/gu;

/** Splits at the strongest separator that the list uses, outside brackets. */
function itemsOf(list: string): string[] {
  const outside = list.replace(/\([^()]*\)/g, ({ length }) => '_'.repeat(length));
  const weak = /[,;|•·]/.test(outside)
    ? undefined
    : WEAK_SEPARATORS.find((mark) => outside.split(mark).length > 2);
  const separator = weak ?? (/;./.test(outside) ? STRONG_SEPARATOR : ANY_SEPARATOR);
  const items: string[] = [];
  let start = 0;
  for (let mark = separator.exec(outside); mark; mark = separator.exec(outside)) {
    items.push(list.slice(start, mark.index));
    start = separator.lastIndex;
  }
  items.push(list.slice(start));
  return items.map((item) => item.trim().replace(LIST_GRAMMAR, '')).filter(hasWords);
}

/** A short line set differently from the list under it. */
const isSubheading = (line: Paragraph, next?: Paragraph): boolean =>
  next !== undefined &&
  !line.mark &&
  line.text.length < 40 &&
  !line.text.includes(',') &&
  (next.mark === 'bullet' ||
    line.size > next.size * 1.05 ||
    (line.face !== next.face && next.text.includes(',')));

/** In plain text only the pattern tells: lists, each under a few words of its own. */
const alternates = (paragraphs: Paragraph[]): boolean =>
  paragraphs.length >= 4 &&
  paragraphs.length % 2 === 0 &&
  paragraphs.every(({ text }, i) =>
    i % 2 ? text.includes(',') : !/[,:]/.test(text) && countWords(text) <= 4,
  );

function isSentence(list: string, items: string[]): boolean {
  const words = countWords(list.replace(/ \([^()]*\)/g, ''));
  const wordsPerItem = words / items.length;
  return wordsPerItem > MOST_WORDS_IN_A_SKILL || (list.endsWith('.') && wordsPerItem > 4 && words > 8);
}

/** "Tools - Git, Make". */
const DASHED_LABEL = /^([^:,;.]{2,45}?) [-–—] (?=[^,]+,)/;
/** It is said of the whole list, and so must not travel with the first skill. */
const LEAD_IN = new RegExp(
  String.raw`^((?:\p{L}+ ){0,2}${anyIn('skillLeadIns')} (?:in|with|of)) (?=\p{L}[^,]*,)`,
  'iu',
);
/** The "Basic:" of "Languages: Fluent: Go, Rust; Basic: C". */
const INNER_LABEL = /(?:^|[,;] )(\p{Lu}[\p{L} ]{2,20}):,? /u;

interface List {
  label?: string;
  text: string;
}

/** The lists in one paragraph, each with its label. */
function listsIn(paragraph: string): List[] {
  const labeled = GROUP_LABEL.exec(paragraph) ?? DASHED_LABEL.exec(paragraph) ?? LEAD_IN.exec(paragraph);
  const label = labeled?.[1];
  const [text = '', ...inner] = paragraph.slice(labeled?.[0].length).split(INNER_LABEL);
  const isGraded = !text && inner.length > 0;
  const lists: List[] = isGraded ? [] : [{ label, text }];
  for (let i = 0; i < inner.length; i += 2)
    lists.push({ label: isGraded && label ? `${label} (${inner[i]})` : inner[i], text: inner[i + 1] ?? '' });
  return lists;
}

export function readSkills(
  rows: Row[],
  conventions: Conventions,
  recorder: Recorder,
): Pick<Section, 'lines' | 'skillGroups'> {
  const lines: Line[] = [];
  const groups: SkillGroup[] = [];
  /** The group that unlabeled skills join. */
  let open: SkillGroup | undefined;
  const startGroup = (label: string) => {
    const group: SkillGroup = { id: recorder.id('group'), label, skills: [] };
    groups.push(group);
    return group;
  };

  const paragraphs = paragraphsOf(unstack(rows), conventions, { isList: true });
  const inPairs = alternates(paragraphs);
  paragraphs.forEach((paragraph, i) => {
    const isHead = inPairs ? i % 2 === 0 : isSubheading(paragraph, paragraphs[i + 1]);
    const { text, mark } = paragraph;
    const lists = listsIn(text).map((list) => ({ ...list, items: itemsOf(list.text) }));
    const { label, items } = lists[0] as (typeof lists)[number];
    if (lists.length === 1 && (label ? items.length === 0 : isHead)) open = startGroup(label ?? text);
    else if (lists.some((list) => isSentence(list.text, list.items)))
      lines.push(recorder.line(text, paragraph.rows, { prose: !mark }));
    else
      for (const list of lists) {
        const group = list.label ? startGroup(list.label) : (open ?? startGroup(''));
        for (const item of list.items) group.skills.push(recorder.line(item, paragraph.rows));
        open = list.label ? undefined : group;
      }
  });
  // A label with nothing under it is a skill itself.
  const skillGroups = groups.map((group) =>
    group.skills.length > 0 ? group : { ...group, label: '', skills: [recorder.line(group.label, [])] },
  );
  return { lines, skillGroups };
}
