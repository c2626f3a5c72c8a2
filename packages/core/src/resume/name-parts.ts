// The words that mark a company's name or an address, for those who read them and those who hide them.
import { wordSet } from '../text/word-sets';

/** In lower case, without periods. */
export const LEGAL_FORMS = wordSet(
  'inc incorporated llc llp lp ltd limited plc pllc pc corp corporation co gmbh ag sa sas srl spa bv nv ab as oy pty pvt kg',
);

/** States, provinces and countries, in capitals. */
export const REGION_CODES =
  wordSet(`AL AK AZ AR CA CO CT DE DC FL GA HI ID IL IN IA KS KY LA ME MD MA MI MN MS MO MT NE NV NH NJ NM NY NC ND
  OH OK OR PA PR RI SC SD TN TX UT VT VA WA WV WI WY AB BC MB NB NL NS ON PE QC SK NSW VIC QLD TAS ACT US USA UK UAE NZ KSA`);

/** The source of a pattern for the word that ends a street's name. */
export const STREET_PATTERN =
  '(?:Street|St|Avenue|Ave|Road|Rd|Lane|Ln|Drive|Dr|Court|Ct|Boulevard|Blvd|Way|Place|Pl|Close|Terrace|Circle|Crescent|Parkway|Pkwy|Highway|Hwy|Square|Trail|Row|Gardens|Mews|Broadway)';
