import { countOf, flatMap } from '../../lists';
import type { Reader } from '../entries/reader';
import { DASH } from '../words/punctuation';
import { trimPiece } from './head-text';
import type { Head, Piece } from './pieces';
import { splitAlike, splitName } from './split-name';

/** The strength of a split that both its mark and its words speak for. */
export const CLEAR_SPLIT = 0.85;

/** Above 0 for a title, below for an organization. */
export function leanOf({ text, role }: Piece, reader: Reader): number {
  if (role) return role === 'title' ? 3 : -3;
  return reader.title(text) - reader.organization(text);
}

/** A name that has `others` in its head is two only on clear evidence. */
function splitAmongOthers(name: Piece, others: Piece[], reader: Reader): Piece[] | undefined {
  const { text, cell, line } = name;
  const mayBeRestyled = cell.lead !== '' && DASH.test(text);
  const isStudy = reader.kind === 'education' && reader.title(text) > 0 && reader.organization(text) > 0;
  const othersSayNothing = others.every((other) => Math.abs(leanOf(other, reader)) < 0.3);
  const hasJoint = cell.lead !== '' || /[,:@(/–—]| at | - /.test(text);
  const split = hasJoint && (mayBeRestyled || isStudy || othersSayNothing) && splitName(name, reader);
  if (!split) return undefined;

  const { pieces, strength } = split;
  const isRestyled = mayBeRestyled && trimPiece(cell.lead) === pieces[0]?.text;
  const holdsBoth =
    othersSayNothing &&
    strength >= CLEAR_SPLIT &&
    others.every((other) => other.position > 0 || (other.line > line && strength > 1.05));
  return isRestyled || holdsBoth || (isStudy && strength > 0.8) ? pieces : undefined;
}

/** Each head's names, with two made of one where a line holds both, or where a change of style sets off a third. */
export function separateNames(heads: Head[], reader: Reader): Piece[][] {
  // Where most entries keep their two names apart, a lone name is less likely to be two.
  const keepsApart = countOf(heads, ({ names }) => names.length > 1) > heads.length / 2;
  const leastStrength = reader.kind === 'projects' ? 0.9 : keepsApart ? 0.4 : 0;
  const lone = splitAlike(
    flatMap(heads, ({ names }) => (names.length === 1 && !names[0]?.role ? names : [])),
    reader,
  );
  const split = (name: Piece, names: Piece[]) => {
    if (name.role) return undefined;
    const others = names.filter((other) => other !== name);
    if (others.length > 0) return splitAmongOthers(name, others, reader);
    const best = lone.get(name);
    return best && best.strength > leastStrength ? best.pieces : undefined;
  };
  return heads.map(({ names }) => flatMap(names, (name) => split(name, names) ?? [name]));
}
