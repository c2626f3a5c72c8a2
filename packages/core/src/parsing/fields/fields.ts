import { flatMap, sum } from '../../lists';
import { namesCareerBreak } from '../../resume';
import type { Reader } from '../entries/reader';
import { closesWith, opensWith } from '../languages';
import { lookAlike } from '../layout/cells';
import { when } from '../when';
import { capitalizedShare, opensInLowerCase, readsAsSentence } from '../words/letters';
import { hasPlaceholder } from '../words/names';
import { splitBrackets } from '../words/punctuation';
import { isContract } from './head-text';
import { pieceWith, type Head, type Piece } from './pieces';
import { isUnlistedTown, settlePlaces } from './places';
import { CLEAR_SPLIT, leanOf, separateNames } from './separate-names';
import { splitName } from './split-name';

interface Naming {
  title?: Piece;
  organization?: Piece;
  /** Whether the evidence for which is which was clear. */
  sure: boolean;
}

/** A head whose names have been told apart. `asides` gains those that are neither title nor organization. */
export interface Fields extends Naming, Omit<Head, 'names'> {
  /** Set where the employer is named once, above this title: the places that are named with it. */
  employerPlaces?: Piece[];
}

const MOST_NAMES_PAIRED = 6;
/** Between the two best ways to pair a head's names. */
const NARROW_MARGIN = 0.15;
const STRONGEST_HABIT = 1.2;

/** How many lines below its first name a head has its second. */
const shapeOf = (names: Piece[]): number | undefined => names[1] && names[1].line - (names[0] as Piece).line;

/** How strongly the section's entries, and above all those of the same shape, put the title first. */
function orderHabitsOf(all: Piece[][], reader: Reader): (names: Piece[]) => number {
  const byShape = new Map<number | undefined, number>();
  for (const names of all) {
    if (!names[0] || !names[1]) continue;
    const lean = leanOf(names[0], reader) - leanOf(names[1], reader);
    byShape.set(shapeOf(names), (byShape.get(shapeOf(names)) ?? 0) + lean);
  }
  const overall = sum([...byShape.values()]);
  return (names) => (byShape.get(shapeOf(names)) ?? 0) + overall / 4;
}

/** A name with no mark of a title, over an entry that is only a title, is their employer. */
function nameAlone(name: Piece, next: Piece[], reader: Reader): Naming {
  const lean = leanOf(name, reader);
  const headsTitle =
    reader.isWork && lean < 0.5 && next.length === 1 && next.every((title) => leanOf(title, reader) >= 0.5);
  const isOrganization =
    headsTitle || (lean < 0 && reader.kind !== 'projects' && reader.kind !== 'certificates');
  return isOrganization ? { organization: name, sure: true } : { title: name, sure: true };
}

/** What speaks against a name being either field: coming late, trailing a place, or being a sentence. */
function costOf(name: Piece, index: number, names: Piece[], places: Piece[]): number {
  const trailsPlace =
    name.position > 0 &&
    places.some(({ cell }) => cell === name.cell) &&
    names.every((other) => other === name || other.cell !== name.cell);
  return (
    0.2 * index +
    0.2 * Math.ceil(name.position) +
    when(trailsPlace, 1) +
    when(readsAsSentence(name.text), 0.8)
  );
}

function namePair(names: Piece[], places: Piece[], habit: number, reader: Reader): Naming {
  // A project or a certificate is named first; a job or a degree may be named either way round.
  const goesByHabit = reader.isWork || reader.kind === 'education';
  const titleFirst = goesByHabit
    ? Math.max(-STRONGEST_HABIT, Math.min(STRONGEST_HABIT, habit / 2)) + 0.05
    : 3;
  const options = names.slice(0, MOST_NAMES_PAIRED).map((name, index) => ({
    name,
    index,
    lean: leanOf(name, reader),
    cost: costOf(name, index, names, places),
  }));
  const pairs = flatMap(options, (title) =>
    options
      .filter((other) => other !== title)
      .map((organization) => {
        const evidence =
          title.lean - organization.lean + Math.sign(organization.index - title.index) * titleFirst;
        return { title, organization, evidence, score: evidence - title.cost - organization.cost };
      }),
  );
  const [best, runnerUp] = pairs.sort((a, b) => b.score - a.score);
  if (!best || !runnerUp) return { sure: false };
  const sure = best.evidence >= 0.8 && best.score - runnerUp.score > NARROW_MARGIN;
  return { title: best.title.name, organization: best.organization.name, sure };
}

function fieldsOf({ places, asides, dates }: Head, names: Piece[], naming: Naming): Fields {
  const { title, organization, sure } = naming;
  const others = names.filter((name) => name !== title && name !== organization);
  return { title, organization, sure, places, asides: others.concat(asides), dates };
}

/** "Quill Press, Whitby": what follows an organization's comma, and is no part of a name, is its town. */
function withoutTown(fields: Fields): Fields {
  const { organization, places } = fields;
  if (!organization?.text.includes(', ')) return fields;
  const [, name, town] = /^(.+), ([^,]+)$/.exec(organization.text) ?? [];
  if (!name || !town || !isUnlistedTown(town)) return fields;
  // "University of Nevada, Reno" is one name.
  if (opensWith(name, 'schoolsWithCampuses') || closesWith(name, 'schoolsWithCampuses')) return fields;
  if (places.some(({ cell, text }) => cell !== organization.cell || text.includes(','))) return fields;
  return {
    ...fields,
    organization: pieceWith(organization, name),
    places: [pieceWith(organization, town), ...places],
  };
}

/** "Orlop Marine Works (OMW)" and "Quill (a small press)": the brackets remark on the name and are no part of it. */
function withoutRemark(fields: Fields): Fields {
  const { organization, asides } = fields;
  const { before: name, inside: remark } = splitBrackets(organization?.text ?? '');
  if (!organization || !name || !remark) return fields;
  const isInitials = remark === name.replace(/\P{Lu}/gu, '');
  if (!isInitials && capitalizedShare(remark) > 0.5 && !opensInLowerCase(remark) && !isContract(remark))
    return fields;
  return {
    ...fields,
    organization: pieceWith(organization, name),
    asides: [pieceWith(organization, remark), ...asides],
  };
}

/** Whether `head` is one more title under the employer that stands, on a line of its own, over `above`. */
function sharesEmployer(
  { names, dates }: Head,
  { organization, title, employerPlaces, dates: overall }: Fields,
  reader: Reader,
): boolean {
  const name = names.length === 1 ? names[0] : undefined;
  if (!organization || !name || leanOf(name, reader) < 0) return false;
  if (namesCareerBreak(name.text) || hasPlaceholder(organization.text)) return false;
  if (lookAlike(name.cell, organization.cell) && leanOf(name, reader) === 0 && name.cell.origin !== 'text')
    return false;
  // An employer's own dates span those of its titles.
  const startOf = (own: Head['dates']) => own?.period.startDate?.slice(0, 4);
  if (!title && (startOf(dates) ?? '9') < (startOf(overall) ?? '0')) return false;
  const employerIsAbove = !title || employerPlaces !== undefined || organization.line < title.line;
  if (!employerIsAbove || (title && !lookAlike(name.cell, title.cell))) return false;
  // Where the title above names its team after a comma, this one may too.
  const mayNameTeam = !title || /,| [-–—] /.test(title.text);
  return (splitName(name, reader)?.strength ?? 0) < (mayNameTeam ? 1 : CLEAR_SPLIT);
}

function underEmployerOf(above: Fields, { names, places, asides, dates }: Head): Fields {
  const { organization } = above;
  const employerPlaces =
    above.employerPlaces ?? above.places.filter(({ line }) => line === organization?.line);
  return {
    title: names[0],
    organization,
    sure: true,
    places: places.length > 0 ? places : employerPlaces,
    asides,
    // The dates may stand with the employer, over its only title.
    dates: dates ?? (above.title ? undefined : above.dates),
    employerPlaces,
  };
}

/** Tells each entry's title from its organization, by their words and by what the section's other entries do. */
export function assignFields(read: Head[], reader: Reader): Fields[] {
  const heads = settlePlaces(read, reader);
  const separated = separateNames(heads, reader);
  const habitOf = orderHabitsOf(separated, reader);
  const all: Fields[] = [];
  heads.forEach((head, i) => {
    const above = all.at(-1);
    if (above && sharesEmployer(head, above, reader)) return void all.push(underEmployerOf(above, head));
    const names = separated[i] ?? [];
    const naming =
      names[0] && !names[1]
        ? nameAlone(names[0], heads[i + 1]?.names ?? [], reader)
        : namePair(names, head.places, habitOf(names), reader);
    all.push(withoutRemark(withoutTown(fieldsOf(head, names, naming))));
  });
  return all;
}
