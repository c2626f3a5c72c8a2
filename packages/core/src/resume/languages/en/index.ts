import dates from './dates.json';
import headings from './headings.json';

export const en = { name: 'English', dates, headings };
