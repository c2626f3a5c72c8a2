// The words that mark a company's name or an address, for those who read them and those who hide them.
import { wordSet } from '../text/word-sets';

/** In lower case, without periods. */
export const LEGAL_FORMS = wordSet(
  'inc incorporated llc llp lp ltd limited plc pllc pc corp corporation co gmbh ag sa sas srl spa bv nv ab as oy pty pvt kg',
);

/** The source of a pattern for the word that ends a street's name. */
export const STREET_PATTERN =
  '(?:Street|St|Avenue|Ave|Road|Rd|Lane|Ln|Drive|Dr|Court|Ct|Boulevard|Blvd|Way|Place|Pl|Close|Terrace|Circle|Crescent|Parkway|Pkwy|Highway|Hwy|Square|Trail|Row|Gardens|Mews|Broadway)';
