import { addTo } from '../../lists';
import { REGION_CODES, regionNames } from '../../resume';
import { lazy } from '../../text';
import PLACES from './place-names.json';

type PlaceKind = keyof typeof PLACES;

/** The states listed are those without a code. The cities are named without a region, or run to several words. */
const kindsByName = lazy(() => {
  const kinds = new Map<string, PlaceKind[]>();
  for (const name of regionNames().values()) addTo(kinds, name.toLowerCase(), 'state');
  for (const [kind, list] of Object.entries(PLACES))
    for (const name of list.split(', ')) addTo(kinds, name, kind as PlaceKind);
  return kinds;
});

const LONGEST_NAME = 60;
const CITY_BY_SHAPE = /^(?:[A-Z]\S+ ){1,4}Area$|^[A-Z][a-z]+ City$/;

/** Whether a name is that of a state or province, a country or a city, or of more than one. */
export function placeKindsOf(name: string): readonly PlaceKind[] {
  if (name.length > LONGEST_NAME) return [];
  const bare = (name.includes('.') ? name.replaceAll('.', '') : name).trim();
  if (REGION_CODES.has(/^[A-Z][a-z]$/.test(bare) && bare !== 'Co' ? bare.toUpperCase() : bare))
    return ['state'];
  return kindsByName().get(bare.toLowerCase()) ?? (CITY_BY_SHAPE.test(name) ? ['city'] : []);
}
