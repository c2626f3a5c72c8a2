import { LANGUAGES, type Resume } from '../resume';
import type { Part } from './score-types';

/** The terms and the families of titles are known in English only. Nor are dates known in a language that is not read. */
export function unmeasuredParts({ language = 'en' }: Resume): Part[] {
  if (language === 'en') return [];
  return language === 'other' ? ['keyword', 'titleAlign', 'recency'] : ['keyword', 'titleAlign'];
}

export const whyUnmeasured = ({ language = 'en' }: Resume): string =>
  language === 'other'
    ? 'Not measured: this resume is in a language that is not read yet.'
    : `Not measured: this part needs English, and the resume is in ${LANGUAGES[language].name}.`;
