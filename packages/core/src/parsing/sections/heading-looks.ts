// Which rows could be headings, and how the familiar ones among them are set.
import { addTo, countOf, maxBy } from '../../lists';
import { informalKindOf, type SectionKind } from '../../resume';
import { mentions } from '../languages';
import { styleOf } from '../layout/cells';
import { firstCellOf, type Row } from '../layout/rows';
import type { Typesetting } from '../layout/typesetting';
import { headingKindOf, respaceHeading } from '../words/headings';
import { countWords, isCapitals } from '../words/letters';

export interface Candidate {
  row: Row;
  index: number;
  text: string;
  /** Set where it has the words of a standard heading. */
  standardKind?: SectionKind;
  /** Style and case in one number. Only equality means anything. */
  look: number;
}

export interface HeadingLook {
  /** The familiar heading that the others are held against. */
  model: Candidate;
  isLarger: boolean;
  standsOut: boolean;
  /** In capitals and in a style of its own, so that it needs no space above it. */
  standsOutTwice: boolean;
  /** Whether only headings have this look. */
  isReserved: boolean;
  /** What the rows with this look announce. */
  kinds: Set<SectionKind | undefined>;
}

export const MAIN_KINDS: (SectionKind | undefined)[] = ['experience', 'education', 'skills', 'summary'];

const LONGEST_HEADING = { characters: 70, words: 6 };
/** In times the size of the running text. */
const LARGER = 1.12;
const SLIGHTLY_LARGER = 1.05;
/** The end of a sentence or a clause, an address, or a label and its value. */
const NO_HEADING = /[a-z]\.$|,$|@|: \S/;
/** Numbering, rules and ornaments. */
const DECORATION = /^(?:[^\p{L}\d]+|(?:\d\d?|[IVX]{1,4})[.)]? +)|[^\p{L}\d)]+$/gu;

export const kindOf = ({ standardKind, text }: Candidate): SectionKind | undefined =>
  standardKind ?? informalKindOf(text);

function candidateOf(row: Row, index: number, body: Typesetting): Candidate | undefined {
  const cell = firstCellOf(row);
  if (cell.text.length > LONGEST_HEADING.characters || NO_HEADING.test(cell.text)) return undefined;
  const words = cell.text.replace(DECORATION, '');
  if (!words || /\d/.test(words) || countWords(words) > LONGEST_HEADING.words) return undefined;
  const inCapitals = isCapitals(words);
  const isProminent = inCapitals || cell.size > body.size * SLIGHTLY_LARGER;
  if (cell.mark === 'bullet' && !isProminent) return undefined;
  const text = isProminent ? respaceHeading(words) : words;
  // Some printers number one typeface's glyph sets apart, so a distinct size counts without the face.
  const style = cell.size > body.size * LARGER ? -Math.round(2 * cell.size) : styleOf(cell);
  const look = 2 * style + Number(inCapitals);
  return { row, index, text, standardKind: headingKindOf(text) ?? undefined, look };
}

export const candidatesIn = (rows: Row[], body: Typesetting): Candidate[] =>
  rows.map((row, index) => candidateOf(row, index, body)).filter((candidate) => candidate !== undefined);

/** The best is large, far left, in capitals, and shares its look with headings of many kinds. */
function modelAmong(familiar: Candidate[]): Candidate | undefined {
  const kindsByLook = new Map<number, (SectionKind | undefined)[]>();
  for (const { look, standardKind } of familiar) addTo(kindsByLook, look, standardKind);
  return maxBy(familiar, ({ look, row, text }) => {
    const kinds = [...new Set(kindsByLook.get(look))];
    const variety = kinds.length + countOf(kinds, (kind) => MAIN_KINDS.includes(kind));
    return (
      variety + Number(kinds.includes('experience')) + row.size / 4 + Number(isCapitals(text)) - row.x / 1000
    );
  });
}

/** The look that the familiar headings share. */
export function headingLookOf(candidates: Candidate[], body: Typesetting): HeadingLook | undefined {
  const model = modelAmong(candidates.filter(({ standardKind }) => standardKind));
  if (!model) return undefined;
  const alike = candidates.filter(({ look }) => look === model.look);
  const isLarger = model.row.size > body.size * LARGER;
  const inCapitals = isCapitals(model.text);
  const hasOwnStyle = styleOf(model.row) !== body.style;
  const standsOut = isLarger || inCapitals || hasOwnStyle;
  // If the line right under a heading looks the same, employers or titles share the look.
  const isShared = alike.some(
    ({ index, standardKind }, i) =>
      !standardKind && alike[i - 1]?.standardKind && alike[i - 1]?.index === index - 1,
  );
  const isReserved =
    standsOut && !isShared && countOf(alike, ({ standardKind }) => standardKind) >= alike.length / 2;
  const kinds = new Set(alike.map(kindOf));
  return { model, isLarger, standsOut, standsOutTwice: inCapitals && hasOwnStyle, isReserved, kinds };
}

/** Other looks that only headings have. */
export function lesserLooksOf(candidates: Candidate[], body: Typesetting): Set<number> {
  const prominent = candidates.filter(({ row }) => styleOf(row) !== body.style && row.size >= body.size);
  const looks = new Set<number>();
  for (const { look, text, standardKind } of prominent)
    if (standardKind && mentions(text, 'headingsThatLabelNoSkills')) looks.add(look);
  for (const { look, standardKind } of prominent) if (!standardKind) looks.delete(look);
  return looks;
}
