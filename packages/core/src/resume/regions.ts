import { lazy } from '../text/memoize';

const REGIONS = `AL Alabama, AK Alaska, AZ Arizona, AR Arkansas, CA California, CO Colorado, CT Connecticut, DE Delaware,
  DC District of Columbia, FL Florida, GA Georgia, HI Hawaii, ID Idaho, IL Illinois, IN Indiana, IA Iowa, KS Kansas,
  KY Kentucky, LA Louisiana, ME Maine, MD Maryland, MA Massachusetts, MI Michigan, MN Minnesota, MS Mississippi,
  MO Missouri, MT Montana, NE Nebraska, NV Nevada, NH New Hampshire, NJ New Jersey, NM New Mexico, NY New York,
  NC North Carolina, ND North Dakota, OH Ohio, OK Oklahoma, OR Oregon, PA Pennsylvania, PR Puerto Rico, RI Rhode Island,
  SC South Carolina, SD South Dakota, TN Tennessee, TX Texas, UT Utah, VT Vermont, VA Virginia, WA Washington,
  WV West Virginia, WI Wisconsin, WY Wyoming,
  AB Alberta, BC British Columbia, MB Manitoba, NB New Brunswick, NL Newfoundland, NS Nova Scotia, ON Ontario,
  PE Prince Edward Island, QC Quebec, SK Saskatchewan,
  NSW New South Wales, VIC Victoria, QLD Queensland, TAS Tasmania, ACT Australian Capital Territory`;

/** The states and provinces of the United States, Canada and Australia: each name by its code. */
export const regionNames = lazy(
  (): ReadonlyMap<string, string> =>
    new Map(REGIONS.split(/,\s+/).map((region) => [region.split(' ')[0] ?? '', region.replace(/^\w+ /, '')])),
);

const COUNTRY_CODES = ['US', 'USA', 'UK', 'UAE', 'NZ', 'KSA'];

/** States, provinces and countries, in capitals. */
export const REGION_CODES = {
  has: (code: string): boolean => regionNames().has(code) || COUNTRY_CODES.includes(code),
};

const regionWords = lazy(
  () => new Set([...regionNames().values()].map((name) => name.toLowerCase().replace(/.* /, ''))),
);

/** Whether a word, in lower case, ends a state's name: "texas", "york". */
export const endsRegionName = (word: string): boolean => regionWords().has(word);
