import dates from './dates.json';
import headings from './headings.json';

export const de = { name: 'German', dates, headings };
