import type { Line, Section, SkillGroup } from '../../resume';
import type { Conventions } from '../conventions';
import { SEPARATOR_GLYPHS } from '../layout/marks';
import type { Row } from '../layout/rows';
import type { Recorder } from '../recorder';
import { countWords, hasWords } from '../words/letters';
import { GROUP_LABEL, unstack } from './grid';
import { paragraphsOf, type Paragraph } from './paragraphs';

const MOST_WORDS_IN_A_SKILL = 7;
/** A list with semicolons may have commas within its items. */
const STRONG_SEPARATOR = new RegExp(`[;${SEPARATOR_GLYPHS}]`, 'g');
const ANY_SEPARATOR = new RegExp(`[${SEPARATOR_GLYPHS}]|,(?!\\d{3})| [/*] `, 'g');
/** The "and" of a list's last item and its period, unless that ends "etc." or an initial. */
const LIST_GRAMMAR = /^(?:and|&) |(?<!\betc|\b\p{L})\.$/gu;

function tidyItem(written: string): string {
  const item = written.trim();
  return item.endsWith('.') || /^(?:and|&) /.test(item) ? item.replace(LIST_GRAMMAR, '') : item;
}

/** Splits at the strongest separator that the list uses, outside brackets. */
function itemsOf(list: string): string[] {
  const outside = list.includes('(') ? list.replace(/\([^()]*\)/g, ({ length }) => '_'.repeat(length)) : list;
  const separator = outside.includes(';') ? STRONG_SEPARATOR : ANY_SEPARATOR;
  const items: string[] = [];
  let start = 0;
  for (let mark = separator.exec(outside); mark; mark = separator.exec(outside)) {
    items.push(list.slice(start, mark.index));
    start = separator.lastIndex;
  }
  items.push(list.slice(start));
  return items.map(tidyItem).filter(hasWords);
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

function isSentence(list: string, items: string[]): boolean {
  const words = countWords(list);
  const wordsPerItem = words / items.length;
  return wordsPerItem > MOST_WORDS_IN_A_SKILL || (list.endsWith('.') && wordsPerItem > 4 && words > 8);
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

  paragraphsOf(unstack(rows), conventions, { isList: true }).forEach((paragraph, i, paragraphs) => {
    const { text, mark } = paragraph;
    const labeled = text.includes(':') ? GROUP_LABEL.exec(text) : null;
    const label = labeled?.[1];
    const list = labeled ? text.slice(labeled[0].length) : text;
    const items = itemsOf(list);
    if (label ? items.length === 0 : isSubheading(paragraph, paragraphs[i + 1]))
      open = startGroup(label ?? text);
    else if (isSentence(list, items)) lines.push(recorder.line(text, paragraph.rows, { prose: !mark }));
    else {
      const group = label ? startGroup(label) : (open ?? startGroup(''));
      for (const item of items) group.skills.push(recorder.line(item, paragraph.rows));
      open = label ? undefined : group;
    }
  });
  // A label with nothing under it is a skill itself.
  const skillGroups = groups.map((group) =>
    group.skills.length > 0 ? group : { ...group, label: '', skills: [recorder.line(group.label, [])] },
  );
  return { lines, skillGroups };
}
