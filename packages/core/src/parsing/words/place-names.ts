import { addTo } from '../../lists';
import { REGION_CODES, regionNames } from '../../resume';
import { lazy } from '../../text';

type PlaceKind = 'state' | 'country' | 'city';

const OTHER_STATES =
  'western australia, karnataka, kerala, maharashtra, tamil nadu, telangana, gujarat, punjab';

const COUNTRIES = `england, scotland, wales, northern ireland, united states, united states of america, united kingdom,
  afghanistan, albania, algeria, argentina, armenia, australia, austria, azerbaijan, bahrain, bangladesh, belarus, belgium,
  bolivia, bosnia and herzegovina, botswana, brazil, brasil, bulgaria, cambodia, cameroon, canada, chile, china, colombia,
  costa rica, croatia, cuba, cyprus, czechia, czech republic, denmark, deutschland, dominican republic, ecuador, egypt,
  el salvador, españa, estonia, ethiopia, finland, france, germany, ghana, greece, guatemala, haiti, honduras, hong kong,
  hungary, iceland, india, indonesia, iran, iraq, ireland, israel, italia, italy, jamaica, japan, jordan, kazakhstan, kenya,
  korea, south korea, skorea, republic of korea, kuwait, latvia, lebanon, lithuania, luxembourg, malaysia, malta, mexico, méxico, moldova, morocco, myanmar,
  nepal, netherlands, the netherlands, new zealand, nicaragua, nigeria, north macedonia, norway, oman, pakistan, panama,
  paraguay, peru, philippines, poland, portugal, qatar, romania, russia, rwanda, saudi arabia, senegal, serbia, singapore,
  slovakia, slovenia, south africa, spain, sri lanka, sweden, switzerland, taiwan, tanzania, thailand, tunisia, turkey, türkiye,
  uganda, ukraine, united arab emirates, uruguay, uzbekistan, venezuela, vietnam, zambia, zimbabwe, state, country`;

/** Cities that people name without a region, and the usual ones whose names run to several words. */
const CITIES = `new york, new york city, nyc, los angeles, san francisco, san diego, san jose, san antonio, santa clara, santa monica, palo alto,
  mountain view, menlo park, las vegas, salt lake city, kansas city, oklahoma city, jersey city, new orleans, baton rouge,
  st louis, st paul, el paso, ann arbor, des moines, grand rapids, long beach, colorado springs, virginia beach, chicago, boston,
  seattle, austin, denver, atlanta, dallas, houston, miami, philadelphia, phoenix, portland, detroit, minneapolis, nashville,
  pittsburgh, baltimore, columbus, charlotte, indianapolis, jacksonville, memphis, louisville, milwaukee, albuquerque, tucson,
  fresno, sacramento, omaha, raleigh, oakland, tulsa, tampa, orlando, cleveland, cincinnati, richmond, arlington, berkeley,
  sunnyvale, cupertino, redmond, bellevue, irvine, pasadena, boulder, durham, buffalo, newark, hartford, boise, spokane,
  brooklyn, toronto, vancouver, montreal, ottawa, calgary, london, manchester, birmingham, leeds,
  liverpool, bristol, sheffield, glasgow, edinburgh, cardiff, belfast, dublin, cork, galway, limerick,
  nottingham, leicester, newcastle, coventry, bradford, southampton, brighton, oxford, cambridge, aberdeen, swansea,
  paris, lyon, berlin, munich, hamburg,
  frankfurt, cologne, amsterdam, rotterdam, brussels, zurich, zürich, geneva, vienna, prague, warsaw, budapest, madrid,
  barcelona, lisbon, porto, rome, milan, athens, istanbul, stockholm, oslo, copenhagen, helsinki, kyiv, moscow, dubai,
  abu dhabi, doha, riyadh, tel aviv, cairo, lagos, nairobi, accra, dakar, casablanca, cape town, johannesburg, mumbai, delhi, new delhi,
  bangalore, bengaluru, hyderabad, chennai, pune, kolkata, noida, gurgaon, gurugram, karachi, lahore, dhaka, bangkok,
  kuala lumpur, jakarta, manila, hanoi, beijing, shanghai, shenzhen, taipei, seoul, tokyo, sydney, melbourne, brisbane,
  perth, auckland, wellington, mexico city, são paulo, buenos aires, bogotá, santiago, lima, city`;

const kindsByName = lazy(() => {
  const kinds = new Map<string, PlaceKind[]>();
  const state = [...regionNames().values(), OTHER_STATES].join(', ').toLowerCase();
  const lists: Record<PlaceKind, string> = { state, country: COUNTRIES, city: CITIES };
  for (const [kind, list] of Object.entries(lists))
    for (const name of list.split(/,\s+/)) addTo(kinds, name, kind as PlaceKind);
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
