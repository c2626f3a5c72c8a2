import { countOf, maxBy } from '../lists';
import { LANGUAGES, languagesOfHeading, type Language, type Section } from '../resume';
import { languageOf } from '../text';

const BY_ISO_CODE: Record<string, Language> = { eng: 'en', spa: 'es', fra: 'fr', deu: 'de', por: 'pt' };

/** Its sentences decide. Where they are too few, or in none of the languages that are read, its headings do. */
export function languageOfResume(sections: Section[], lines: string[]): Language {
  const code = languageOf(lines.join('\n'));
  const ofProse = code ? BY_ISO_CODE[code] : undefined;
  if (ofProse) return ofProse;
  const headings = sections.map(({ heading }) => languagesOfHeading(heading));
  const votes = (language: Language) => countOf(headings, (languages) => languages.includes(language));
  const ofHeadings = maxBy(Object.keys(LANGUAGES) as Language[], votes) ?? 'en';
  return !code || votes(ofHeadings) > 1 ? ofHeadings : 'other';
}
