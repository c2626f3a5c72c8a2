import { expect, it } from 'vitest';
import { isPostalAddress, splitPlace } from './places';

it.each([
  ['Fennel Freight, Tacoma, WA', 'Fennel Freight', 'Tacoma, WA'],
  ['Fennel Freight Fort Worth, TX', 'Fennel Freight', 'Fort Worth, TX'],
  ['Fennel Foods-San Jose, CA', 'Fennel Foods-', 'San Jose, CA'],
  ['Fennel Freight (Remote)', 'Fennel Freight', 'Remote'],
  ['Fennel Freight, Leeds LS1 4AP', 'Fennel Freight', 'Leeds LS1 4AP'],
  ['Winston-Salem, NC', '', 'Winston-Salem, NC'],
  ['London / Remote', '', 'London / Remote'],
  ['Bank of Ashby, NV', 'Bank of Ashby', 'NV'],
  ['Fennel Freight (UPS partner)', 'Fennel Freight (UPS partner)', ''],
])('%j is %j at %j', (text, rest, place) => expect(splitPlace(text)).toEqual({ rest, place }));

it.each([
  ['14 Alder Road', true],
  ['PO Box 12', true],
  ['Reno, NV 89501', true],
  ['Class of 2019', false],
  ['12 years in retail', false],
])('%j is a postal address: %s', (text, expected) => expect(isPostalAddress(text)).toBe(expected));
