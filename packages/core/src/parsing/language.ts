import { countOf, maxBy } from '../lists';
import { RECOGNITION_LANGUAGES, type RecognitionLanguage } from '../pages';
import { languagesOfHeading, type Language, type Section } from '../resume';
import { languageOf } from '../text';

/** In characters. Shorter lines are names, dates and lists. */
const SHORTEST_SENTENCE = 30;
const READ = Object.keys(RECOGNITION_LANGUAGES) as RecognitionLanguage[];

/** Its sentences decide. Where they are too few, or in none of the languages that are read, its headings do. */
export function languageOfResume(sections: Section[], lines: string[]): Language {
  const sentences = lines.filter((line) => line.length > SHORTEST_SENTENCE).slice(0, 40);
  const code = languageOf(sentences.join('\n'));
  const ofProse = READ.find((language) => RECOGNITION_LANGUAGES[language] === code);
  if (ofProse) return ofProse;
  const headings = sections.map(({ heading }) => languagesOfHeading(heading));
  const votes = (language: Language) => countOf(headings, (languages) => languages.includes(language));
  const ofHeadings = maxBy(READ, votes) ?? 'en';
  return !code || votes(ofHeadings) > 1 ? ofHeadings : 'other';
}
