import dates from './dates.json';
import headings from './headings.json';

export const fr = { name: 'French', dates, headings };
