import dates from './dates.json';
import entries from './entries.json';
import headings from './headings.json';
import labels from './labels.json';

export const en = { name: 'English', dates, headings, entries, labels };
