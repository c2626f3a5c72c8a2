// Towns that no list holds are told by where they stand in a head.
import { flatMap } from '../../lists';
import type { Reader } from '../entries/reader';
import { isLegalForm, namesWork } from '../words/names';
import { isCountryOrCity, isKnownPlace, isTownShaped } from '../words/places';
import { DASH } from '../words/punctuation';
import { trimPiece } from './head-text';
import { pieceWith, type Head, type Piece } from './pieces';
import { splitName } from './split-name';

const inOneSlot = (a: Piece, b: Piece): boolean => a.line === b.line && a.position === b.position;

export const isUnlistedTown = (text: string): boolean =>
  !namesWork(text) && text.split(', ').every(isTownShaped) && !isLegalForm(text);

/** Whether `names` hold both a title and an organization. */
const namesBoth = (names: Piece[], reader: Reader): boolean =>
  names.length > 1 || (names[0] !== undefined && (splitName(names[0], reader)?.strength ?? 0) > 0);

const followsDash = ({ text, cell }: Piece): boolean =>
  cell.text.split(DASH).some((part, i) => i > 0 && part.startsWith(text));

/** The end of `name` that stands where other entries have their places: after a dash, or as a piece of its own. */
function usualPlaceIn(name: Piece, usual: Piece[]): string {
  const isDashed =
    DASH.test(name.text) && usual.some((place) => place.line === name.line && followsDash(place));
  const tail = isDashed ? name.text.split(DASH).at(-1) : '';
  return tail || (usual.some((place) => inOneSlot(place, name)) ? name.text : '');
}

function withUsualPlace(head: Head, usual: Piece[], reader: Reader): Head {
  for (const name of head.names) {
    const town = usualPlaceIn(name, usual);
    if (!town || !isUnlistedTown(town)) continue;
    const rest = trimPiece(name.text.slice(0, -town.length));
    const names = head.names
      .map((other) => (other === name ? pieceWith(name, rest) : other))
      .filter(({ text }) => text);
    if (namesBoth(names, reader)) return { ...head, names, places: [pieceWith(name, town)] };
  }
  return head;
}

/** "Acme, India" looks like a town and its country, until the head is found to have no other organization. */
function withOrganizationBack(head: Head, reader: Reader): Head {
  const place = head.places[0];
  if (!place || place.position > 0 || head.names.length !== 1) return head;
  const [, name, region] = /^([^,]+), (.+)$/.exec(place.text) ?? [];
  if (!name || !region || isKnownPlace(name) || !isCountryOrCity(region) || namesBoth(head.names, reader))
    return head;
  const names = [...head.names, pieceWith(place, name)].sort((a, b) => a.line - b.line);
  return { ...head, names, places: [pieceWith(place, region), ...head.places.slice(1)] };
}

/** Enough to show a section's habits, and few enough to hold each name against. */
const MOST_PLACES_COMPARED = 50;

export function settlePlaces(heads: Head[], reader: Reader): Head[] {
  const usual = flatMap(heads, ({ places, names }) =>
    places.filter((place) => !names.some((name) => inOneSlot(name, place))),
  ).slice(0, MOST_PLACES_COMPARED);
  return heads.map((head) =>
    head.places.length > 0 ? withOrganizationBack(head, reader) : withUsualPlace(head, usual, reader),
  );
}
