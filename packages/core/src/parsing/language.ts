import { countOf, maxBy } from '../lists';
import { LANGUAGES, languagesOfHeading, type Language, type Section } from '../resume';
import { languageOf } from '../text';

/** In characters. Shorter lines are names, dates and lists. */
const SHORTEST_SENTENCE = 30;
const BY_ISO_CODE: Record<string, Language> = { eng: 'en', spa: 'es', fra: 'fr', deu: 'de', por: 'pt' };

/** Its sentences decide. Where they are too few, or in none of the languages that are read, its headings do. */
export function languageOfResume(sections: Section[], lines: string[]): Language {
  const code = languageOf(
    lines
      .filter((line) => line.length > SHORTEST_SENTENCE)
      .slice(0, 40)
      .join('\n'),
  );
  const ofProse = code ? BY_ISO_CODE[code] : undefined;
  if (ofProse) return ofProse;
  const headings = sections.map(({ heading }) => languagesOfHeading(heading));
  const votes = (language: Language) => countOf(headings, (languages) => languages.includes(language));
  const ofHeadings = maxBy(Object.keys(LANGUAGES) as Language[], votes) ?? 'en';
  return !code || votes(ofHeadings) > 1 ? ofHeadings : 'other';
}
