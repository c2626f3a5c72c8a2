import { REGION_CODES, STREET_PATTERN } from '../../../resume';
import { isFunctionWord } from '../../../text';
import { inAnyCase, NAME, pattern, type Shapes } from './shape';
import { followsStandard } from './standards';

const ORDINAL = String.raw`\d{1,3}(?:st|nd|rd|th)`;
const HOUSE_NUMBER = String.raw`\b\d{1,6}[A-Za-z]?,? `;
const STREET_NAME = String.raw`(?:(?:${NAME}|[NSEW]|${ORDINAL})\.? ){1,4}`;
/** The words for a street that mean nothing else, as "Drive", "Court" and "Way" do. */
const SURE_STREET = '(?:Street|St|Avenue|Ave|Road|Rd|Lane|Boulevard|Blvd|Crescent|Parkway|Pkwy|Hwy)';

export const placeShapes = (): Shapes => ({
  address: pattern`${HOUSE_NUMBER}${STREET_NAME}${STREET_PATTERN}\b`,
  addressOnRoute: pattern`${HOUSE_NUMBER}(?:Route|Rte?\.?|Highway|Hwy\.?) \d{1,3}\b`,
  addressInAnyCase: {
    pattern: inAnyCase(
      pattern`${HOUSE_NUMBER}(?:[nsew]\.? )?(?:[a-z]{3,30} ){1,2}(?:st|ave|avenue|rd|blvd)\b`,
    ),
    unless: ({ text }) => text.split(' ').some(isFunctionWord),
  },
  street: pattern`(?<=\b(?:on|at|off|the|our) )${STREET_NAME}${SURE_STREET}\b`,
  corner: pattern`\b${ORDINAL} (?:&|and) ${NAME}`,
  boxOrUnit: /\b(?:(?:P\.? ?O\.? )?Box|Apt\.?|Suite|Flat) #?\d+[A-Z]?\b/g,
  zipCode: {
    pattern: /(?<=\b[A-Z]{2},? )\d{5}(?:-\d{4})?(?![\d:])/g,
    unless: (match) =>
      !REGION_CODES.has(match.before.replace(/,? $/, '').slice(-2)) || followsStandard(match),
  },
  britishPostcode: /\b[A-Z]{1,2}\d[A-Z\d]? \d[A-Z]{2}\b/g,
  canadianPostcode: /\b[A-Z]\d[A-Z] \d[A-Z]\d\b/g,
  irishPostcode: /\b[A-Z]\d\d (?=[A-Z\d]{0,3}\d)[A-Z][A-Z\d]{3}\b/g,
});
