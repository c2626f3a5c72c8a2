import dates from './dates.json';
import headings from './headings.json';

export const es = { name: 'Spanish', dates, headings };
