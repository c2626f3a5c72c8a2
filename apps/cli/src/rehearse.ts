import { parseDocument } from '@honest-resume/core/parsing';
import { keepResults, lazy } from '@honest-resume/core/text';

const PRACTICE_RESUME = `Ann Lee
ann@example.com | 937-555-0142
Experience
Cook, Acme Inc, Dayton, OH, Mar 2020 - Present
- Cooked 40 meals
Skills
Excel`;

/**
 * Gets ready to work on one person's resume. Most of a first parse is compiling and building the vocabulary, which
 * need not wait for the file.
 */
export const rehearse = lazy(() => {
  keepResults();
  parseDocument({ kind: 'text', text: PRACTICE_RESUME });
});
