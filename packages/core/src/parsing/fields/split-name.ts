import { countOf, flatMap, maxBy, sum } from '../../lists';
import { namesCareerBreak } from '../../resume';
import type { Reader } from '../entries/reader';
import { anyIn, isOneOf, mentions, opensWith } from '../languages';
import { when } from '../when';
import { nameWordOf } from '../words/name-words';
import { isLegalForm, wordsOf } from '../words/names';
import { DASH } from '../words/punctuation';
import { trimPiece } from './head-text';
import { pieceWith, type Piece } from './pieces';

interface Split {
  pieces: Piece[];
  /** About 1 where both the mark and the words speak for it. */
  strength: number;
  mark: string;
}

interface Cut {
  at: number;
  mark: string;
  trust: number;
}

/** What may part a title from its organization on one line, and how far each can be trusted. */
const JOINTS = [
  { pattern: new RegExp(` (?:${anyIn('at')}|@) |(?<= )@`, 'g'), trust: 1 },
  { pattern: new RegExp(DASH, 'gu'), trust: 0.7 },
  { pattern: new RegExp(` (?:${anyIn('looseJoints')} |${anyIn('atOrIn')} (?=\\p{Lu}))`, 'gu'), trust: 0 },
  { pattern: /: /g, trust: 0.45 },
  { pattern: / \/ /g, trust: 0.1 },
  { pattern: /(?<=\S)\/ ?| \/(?=\S)/g, trust: -0.3 },
  { pattern: /, /g, trust: 0.5 },
  { pattern: / \((?=[^()]+\)$)/g, trust: 0.2 },
];
const USUAL_MARK = 0.4;
const LEAST_SURE_SPLIT = 0.55;
const WORD_BEFORE_CAPITAL = /(\p{L}+)(?:\.| I{1,3})?(?= \p{Lu})/gu;

function cutsAtMarks(text: string): Cut[] {
  const cuts: Cut[] = [];
  for (const { pattern, trust } of JOINTS)
    for (let joint = pattern.exec(text); joint; joint = pattern.exec(text))
      cuts.push({ at: joint.index, mark: joint[0], trust });
  return cuts;
}

/** A change of typeface adds trust to the mark that it falls on, or is a cut of its own. */
function withChangeOfFace(cuts: Cut[], { text, cell }: Piece): Cut[] {
  const lead = cell.lead && trimPiece(cell.lead.split(/[|•·]/).at(-1) ?? '');
  if (!lead || !text.startsWith(lead) || !/^\W*\s/.test(text.slice(lead.length))) return cuts;
  const marked = cuts.find(({ at }) => at === lead.length);
  if (!marked) return [...cuts, { at: lead.length, mark: ' ', trust: 0.8 }];
  return cuts.map((cut) => (cut === marked ? { ...cut, trust: cut.trust + 0.5 } : cut));
}

/** Copied text may part them by no more than a space, after "Cook" or "Inc." */
function cutsAtSpaces(text: string): Cut[] {
  const cuts: Cut[] = [];
  for (let match = WORD_BEFORE_CAPITAL.exec(text); match; match = WORD_BEFORE_CAPITAL.exec(text)) {
    const { 0: written, 1: word = '', index } = match;
    const endsName =
      nameWordOf(word).isRole || (index > 0 && written.length > 2 && nameWordOf(written).isLegalForm);
    if (endsName) cuts.push({ at: index + written.length, mark: ' ', trust: -0.05 });
  }
  return cuts;
}

/** How well the words suit this way round. */
function fitOf(title: string, organization: string, reader: Reader): number {
  const opensWithOtherName = DASH.test(title) && reader.title(title.split(DASH)[0] ?? '') === 0;
  return (
    0.5 * reader.title(title) -
    when(opensWithOtherName, 0.8) -
    0.3 * reader.organization(title) +
    0.4 * reader.organization(organization) -
    0.7 * reader.title(organization) ** 2
  );
}

const opensWithBareRank = (text: string): boolean =>
  text.includes(',') &&
  wordsOf(text.slice(0, text.indexOf(','))).every(
    ({ isSeniority, key }) => isSeniority || isOneOf(key, 'bareTitles'),
  );

function splitAt({ at, mark, trust }: Cut, piece: Piece, reader: Reader): Split | undefined {
  const { text } = piece;
  const left = trimPiece(text.slice(0, at));
  const right = trimPiece(text.slice(mark === ' (' ? at : at + mark.length));
  const isInBrackets = left.split('(').length > left.split(')').length;
  if (!left || !right || isInBrackets || isLegalForm(right) || opensWith(right, 'endsOfFirms'))
    return undefined;

  if (mark === ' (' && reader.title(left) + reader.title(right) === 0) return undefined;

  const saysWhich = mark.includes('@') || mentions(mark, 'at');
  const first = pieceWith(piece, left);
  const second = pieceWith(piece, right);
  first.role = saysWhich ? 'title' : undefined;
  second.role = saysWhich ? 'organization' : undefined;
  // It stands between its first half and the line's next piece.
  second.position += 0.5;
  const fit = Math.max(fitOf(left, right, reader), fitOf(right, left, reader));
  // A tie goes to the first cut ("Cook, Acme, Whitby"), unless the title there is only a rank ("Director, Sales, Acme").
  const tieBreak = (opensWithBareRank(text) ? at : -at) / 10_000;
  const strength = trust + fit - 0.3 + tieBreak;
  return { pieces: [first, second], strength, mark };
}

function splitsOf(piece: Piece, reader: Reader): Split[] {
  if (namesCareerBreak(piece.text)) return [];
  const marked = withChangeOfFace(cutsAtMarks(piece.text), piece);
  const cuts = reader.isWork ? marked.concat(cutsAtSpaces(piece.text)) : marked;
  return cuts.map((cut) => splitAt(cut, piece, reader)).filter((split) => split !== undefined);
}

/** The best way to read one piece as both a title and an organization. */
export const splitName = (piece: Piece, reader: Reader): Split | undefined =>
  maxBy(splitsOf(piece, reader), ({ strength }) => strength);

/** The best way to part each of a section's `pieces`, favoring the mark that parts them all best. */
export function splitAlike(pieces: Piece[], reader: Reader): Map<Piece, Split | undefined> {
  const options = pieces.map((piece) => splitsOf(piece, reader).sort((a, b) => b.strength - a.strength));
  const strengthAt = (mark: string) =>
    sum(options.map((splits) => Math.max(0, splits.find((split) => split.mark === mark)?.strength ?? 0)));
  const marks = new Set(flatMap(options, (splits) => splits.map(({ mark }) => mark)));
  const usual = pieces.length > 1 ? maxBy([...marks], strengthAt) : undefined;
  const favored = ({ strength, mark }: Split) => strength + when(mark === usual && strength > 0, USUAL_MARK);
  const best = options.map((splits) => maxBy(splits, favored));
  const isHabit = countOf(best, (split) => split?.mark === usual) > 1 && usual !== ' ';
  for (const split of best.filter((each) => each !== undefined))
    for (const half of split.pieces)
      half.isGuess = (isHabit ? favored(split) : split.strength) < LEAST_SURE_SPLIT;
  return new Map(pieces.map((piece, i) => [piece, best[i]]));
}
