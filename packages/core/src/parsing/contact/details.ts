import { mentions, opensWith } from '../languages';
import type { Cell } from '../layout/cells';
import { cellsIn, replaceCells } from '../layout/rows';
import { markAt } from '../marks/mark';
import type { Recorder } from '../recorder';
import type { SectionRows } from '../sections/split-sections';
import { readsAsSentence } from '../words/letters';
import { SEPARATOR_GLYPHS } from '../words/punctuation';
import { digitsIn, findEmail, findPhone } from '../words/reach';
import { Collector, type Details } from './collector';
import { joinWrappedAddresses } from './wrapped-addresses';

const SEPARATOR = new RegExp(` *[${SEPARATOR_GLYPHS}] *| +[/—~*] +`);
const SPACED_PHONE = /(\(?\b\d{3}\)?) ?[·•–-] (\d{3}) ?[·•–-] (\d{4})\b/;
/** Away from the other details, a shorter number may be anything. */
const FEWEST_STRAY_DIGITS = 9;
const LONGEST_LABEL = 12;

function holdsDetails({ heading, kind, rows }: SectionRows): boolean {
  if (!heading) return kind === undefined;
  const isShortList = (kind === 'summary' || kind === undefined) && rows.length < 10;
  const isAnnounced = mentions(heading, 'contactHeadings') || opensWith(heading, 'contactHeadingStarts');
  return isAnnounced || (isShortList && rows.some(({ text }) => findEmail(text) === text));
}

const isSentence = ({ text }: Cell): boolean =>
  text.length > 50 &&
  !SEPARATOR.test(text) &&
  !findEmail(text) &&
  / [a-z]+ [a-z]+ /.test(text) &&
  readsAsSentence(text);

function strayPhoneIn(text: string): string | undefined {
  const phone = text.length < 40 && /\d\d/.test(text) ? findPhone(text) : undefined;
  return phone && digitsIn(phone) >= FEWEST_STRAY_DIGITS ? phone : undefined;
}

/** Whether the cell sets apart a detail that is still missing. */
function hasStrayDetail({ text, mark }: Cell, { email, phone }: Details): boolean {
  if (mark === 'bullet') return false;
  const found = (!email && findEmail(text)) || (!phone && strayPhoneIn(text));
  return found ? text.length < found.length + LONGEST_LABEL || SEPARATOR.test(text) : false;
}

/** Takes the contact details out of the rows above the first heading and under headings such as "Contact". */
export function takeDetails(
  source: SectionRows[],
  hyperlinks: string[],
  recorder: Recorder,
): { details: Details; sections: SectionRows[] } {
  const webLinks = hyperlinks.filter((link) => /^http/i.test(link));
  const collector = new Collector(webLinks, recorder);
  const { details } = collector;
  const rests = new Map<Cell, string>();
  const takeFrom = (cell: Cell) => {
    const parts = cell.text.replace(SPACED_PHONE, '$1 $2 $3').split(SEPARATOR);
    const left = parts.map((part) => collector.take(part, cell));
    if (left.some((part, i) => part !== parts[i])) rests.set(cell, left.filter(Boolean).join(' | '));
  };

  const sections = source.map((section) =>
    holdsDetails(section) ? { ...section, rows: joinWrappedAddresses(section.rows, hyperlinks) } : section,
  );
  for (const { rows } of sections.filter(holdsDetails))
    for (const cell of cellsIn(rows)) if (!isSentence(cell)) takeFrom(cell);

  // Details also turn up in a footer, or under a heading that does not announce them.
  for (const section of sections) {
    if (
      (details.email && details.phone) ||
      holdsDetails(section) ||
      mentions(section.heading, 'referenceHeadings')
    )
      continue;
    for (const cell of cellsIn(section.rows)) if (hasStrayDetail(cell, details)) takeFrom(cell);
  }
  const linked = !details.email && findEmail(hyperlinks.find((link) => link.startsWith('mailto:')) ?? '');
  if (linked) {
    details.email = linked;
    const message = 'This address is not printed on the page; a link leads to it.';
    recorder.doubts.push(markAt('contact.email', linked, message));
  }
  return {
    details,
    sections: sections.map((section) => ({ ...section, rows: replaceCells(section.rows, rests) })),
  };
}
