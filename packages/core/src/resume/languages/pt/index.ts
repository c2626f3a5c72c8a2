import dates from './dates.json';
import headings from './headings.json';

export const pt = { name: 'Portuguese', dates, headings };
